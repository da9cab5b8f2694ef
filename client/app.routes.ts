import { inject, type Type } from '@angular/core';
import type { CanActivateFn, Route, Routes } from '@angular/router';
import { RouteFailureComponent } from '@components/errors/route-failure/route-failure.component';
import { LandingComponent } from '@components/landing/landing.component';
import type { Tab } from '@contract/options';
import { LazyLoader } from '@services/lazy-load/lazy-loader.service';
import { loadTexts } from '@services/texts.service';
import { isEmpty, map } from 'rxjs';

/** The guard keeps the current screen until `loadComponent` succeeds, and cancels the navigation on Dismiss. */
function createLazyRoute(loadComponent: () => Promise<Type<unknown>>): Route {
  const waitForComponent: CanActivateFn = () =>
    inject(LazyLoader)
      .load(loadComponent)
      .pipe(
        isEmpty(),
        map((wasDismissed) => !wasDismissed),
      );
  return { canActivate: [waitForComponent], loadComponent };
}

const tab = (name: Tab, ...moreTexts: string[]): Route => ({
  path: name,
  title: `results.tab.${name}`,
  resolve: { texts: loadTexts(name, 'results', ...moreTexts) },
});

const web: Route = {
  ...tab('web', 'filters'),
  data: { preload: true },
  ...createLazyRoute(async () => (await import('@components/web/web-page/web-page.component')).WebPageComponent),
};

const resultTabs: Routes = [
  web,
  { ...web, path: 'search' },
  {
    ...tab('images'),
    ...createLazyRoute(
      async () => (await import('@components/images/images-page/images-page.component')).ImagesPageComponent,
    ),
  },
  {
    ...tab('videos', 'boundary'),
    ...createLazyRoute(
      async () => (await import('@components/videos/videos-page/videos-page.component')).VideosPageComponent,
    ),
  },
  {
    ...tab('news'),
    ...createLazyRoute(async () => (await import('@components/news/news-page/news-page.component')).NewsPageComponent),
  },
];

const plainPage = (name: string, ...moreTexts: string[]): Route => ({
  path: name,
  title: `${name}.title`,
  resolve: { texts: loadTexts(name, ...moreTexts) },
});

const admin: Route = {
  ...plainPage('admin', 'filters', 'boundary'),
  ...createLazyRoute(async () => (await import('@components/admin/dashboard/dashboard.component')).DashboardComponent),
};

const plainPages: Routes = [
  admin,
  { ...admin, path: 'administrator' },
  {
    ...plainPage('login'),
    ...createLazyRoute(async () => (await import('@components/sign-in/sign-in.component')).SignInComponent),
  },
  {
    ...plainPage('about'),
    ...createLazyRoute(async () => (await import('@components/information/about/about.component')).AboutComponent),
  },
  {
    ...plainPage('contact'),
    ...createLazyRoute(
      async () => (await import('@components/information/contact/contact.component')).ContactComponent,
    ),
  },
];

/** A route's `title` is a translation key. */
export const routes: Routes = [
  { path: '', pathMatch: 'full', resolve: { texts: loadTexts() }, component: LandingComponent },
  {
    path: '',
    data: { preload: true },
    ...createLazyRoute(
      async () => (await import('@components/results-layout/results-layout.component')).ResultsLayoutComponent,
    ),
    children: resultTabs,
  },
  ...plainPages,
  { path: '**', title: 'route.heading', resolve: { texts: loadTexts() }, component: RouteFailureComponent },
];
