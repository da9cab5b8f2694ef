import { DOCUMENT, inject } from '@angular/core';

/** A setting that the server wrote into the page. Call it in an injection context. */
export const pageSetting = (
  name: 'analytics-script' | 'error-reports' | 'feedback-email' | 'monitoring',
): string | undefined => inject(DOCUMENT).head.querySelector<HTMLMetaElement>(`meta[name="doorbeen-${name}"]`)?.content;
