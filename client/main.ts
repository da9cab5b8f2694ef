import { bootstrapApplication } from '@angular/platform-browser';
import { fetchChunks } from '@services/lazy-load/fetch-chunks';
import { AppComponent } from './app.component';
import { appConfig } from './app.config';

window.fetchChunks = fetchChunks;
// The store restores the scroll position. The browser's own attempt would race it, in a shorter list.
history.scrollRestoration = 'manual';
bootstrapApplication(AppComponent, appConfig).catch(console.error);
