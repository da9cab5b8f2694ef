import { bootstrapApplication } from '@angular/platform-browser';
import { fetchChunks } from '@services/lazy-load/fetch-chunks';
import { AppComponent } from './app.component';
import { appConfig } from './app.config';

window.fetchChunks = fetchChunks;
bootstrapApplication(AppComponent, appConfig).catch(console.error);
