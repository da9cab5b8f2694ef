import { inject, type Type } from '@angular/core';
import type { CanActivateFn, Route, Routes } from '@angular/router';
import { RouteFailureComponent } from '@components/errors/route-failure/route-failure.component';
import { LandingComponent } from '@components/landing/landing.component';
import type { Tab } from '@contract/options';
import { LazyLoader } from '@services/lazy-load/lazy-loader.service';
import { waitForLocale } from '@services/locale.service';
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

const resolve = { locale: waitForLocale };

const tab = (name: Tab): Route => ({
  path: name,
  title: `results.tab.${name}`,
  resolve,
});

const web: Route = {
  ...tab('web'),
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
    ...tab('videos'),
    ...createLazyRoute(
      async () => (await import('@components/videos/videos-page/videos-page.component')).VideosPageComponent,
    ),
  },
  {
    ...tab('news'),
    ...createLazyRoute(async () => (await import('@components/news/news-page/news-page.component')).NewsPageComponent),
  },
];

const plainPage = (name: string): Route => ({
  path: name,
  title: `${name}.title`,
  resolve,
});

const admin: Route = {
  ...plainPage('admin'),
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
  { path: '', pathMatch: 'full', resolve, component: LandingComponent },
  {
    path: '',
    data: { preload: true },
    ...createLazyRoute(
      async () => (await import('@components/results-layout/results-layout.component')).ResultsLayoutComponent,
    ),
    children: resultTabs,
  },
  ...plainPages,
  { path: '**', title: 'route.heading', resolve, component: RouteFailureComponent },
];
