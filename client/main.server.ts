import {
  ErrorHandler,
  mergeApplicationConfig,
  REQUEST,
  TransferState,
  type ApplicationConfig,
  type ApplicationRef,
} from '@angular/core';
import { bootstrapApplication, type BootstrapContext } from '@angular/platform-browser';
import { provideServerRendering, renderApplication } from '@angular/platform-server';
import type { RenderPage } from '@contract/rendering';
import { PRELOADED_RESPONSES } from '@services/http/preloaded-api.service';
import { AppComponent } from './app.component';
import { appConfig } from './app.config';

/** Rendered links are relative, so the request's `Host` header never reaches the app. */
const RENDER_HOST = 'localhost';

export default function bootstrap(
  context: BootstrapContext,
  providers: ApplicationConfig['providers'] = [],
): Promise<ApplicationRef> {
  const config = mergeApplicationConfig(appConfig, { providers: [provideServerRendering(), ...providers] });
  return bootstrapApplication(AppComponent, config, context);
}

/** Rejects with the first error that the app throws, so that a partly rendered page is never sent. */
export const renderPage: RenderPage = async (shell, { url, headers, preloadedResponses }) => {
  const request = new Request(`http://${RENDER_HOST}${url}`, { headers });
  const transferState = new TransferState();
  transferState.set(PRELOADED_RESPONSES, preloadedResponses);
  const errors: unknown[] = [];
  const providers = [
    { provide: REQUEST, useValue: request },
    { provide: ErrorHandler, useValue: { handleError: (error: unknown) => errors.push(error) } },
    { provide: TransferState, useValue: transferState },
  ];
  const html = await renderApplication((context) => bootstrap(context, providers), {
    document: shell,
    url: request.url,
    allowedHosts: [RENDER_HOST],
  });
  if (errors.length) throw errors[0];
  return html;
};
