import { provideHttpClient, withFetch, withInterceptors } from '@angular/common/http';
import { inject, provideAppInitializer, type ApplicationConfig } from '@angular/core';
import { provideClientHydration, withNoHttpTransferCache } from '@angular/platform-browser';
import { provideAnimationsAsync } from '@angular/platform-browser/animations/async';
import { provideRouter, TitleStrategy, withNavigationErrorHandler, withPreloading } from '@angular/router';
import { provideTranslateService } from '@ngx-translate/core';
import { Appearance } from '@services/appearance.service';
import { apiInterceptors } from '@services/http/api.interceptors';
import { PageTitles } from '@services/page-titles.service';
import { PreloadWhileTyping } from '@services/preload-while-typing.service';
import { provideErrorHandling, showRouteFailure } from '@services/screen-failures.service';
import { registerTranslations } from '@services/register-translations';
import { provideSearchStore } from '@store/provide-search-store';
import { routes } from './app.routes';
import errors from './translations/en/errors.json';
import shell from './translations/en/shell.json';

export const appConfig: ApplicationConfig = {
  providers: [
    provideRouter(routes, withNavigationErrorHandler(showRouteFailure), withPreloading(PreloadWhileTyping)),
    { provide: TitleStrategy, useExisting: PageTitles },
    provideHttpClient(withFetch(), withInterceptors(apiInterceptors)),
    provideClientHydration(withNoHttpTransferCache()),
    provideErrorHandling(),
    provideSearchStore(),
    provideAnimationsAsync(),
    provideTranslateService({ fallbackLang: 'en' }),
    provideAppInitializer(() => void inject(Appearance)),
    provideAppInitializer(() => registerTranslations({ shell, errors })),
  ],
};
