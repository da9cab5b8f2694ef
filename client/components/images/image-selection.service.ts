import { computed, inject, Injectable, signal } from '@angular/core';
import { TAB_ENDPOINTS } from '@contract/options';
import type { ImageResult } from '@contract/results';
import { getSearchParams, TAB_PATHS } from '@contract/search-address';
import type { ApiFailure } from '@models/api-failure.model';
import type { ImageHit } from '@models/hit.model';
import { ApiClient } from '@services/api-client.service';
import { classifyError } from '@services/classify-error';
import { ResultSelection } from '@services/result-selection';
import { toImageHit } from '@services/to-hits';
import { Toasts } from '@services/toasts.service';
import { injectResults } from '@store/search';
import { catchError, EMPTY, tap, type Observable } from 'rxjs';

/** The image that is open in the viewer. A linked image that the search does not return is shown without neighbours. */
@Injectable()
export class ImageSelection extends ResultSelection<ImageHit> {
  private readonly api = inject(ApiClient);
  private readonly toasts = inject(Toasts);
  private readonly standaloneImage = signal<ImageHit | undefined>(undefined);
  private readonly queryString = computed(() => {
    const search = this.results.search();
    return new URLSearchParams(search && getSearchParams(search)).toString();
  });

  override readonly current = computed(() => {
    const standalone = this.standaloneImage();
    return this.getNeighbour(0) ?? (standalone?.id === this.id() ? standalone : undefined);
  });

  constructor() {
    super(injectResults('images'));
  }

  getViewerUrl({ id }: ImageHit): string {
    return `${TAB_PATHS.images}?${this.queryString()}&view=${id}`;
  }

  protected handleMissingResult(id: number): Observable<unknown> {
    return this.api.get<ImageResult>(`${TAB_ENDPOINTS.images}/${id}`).pipe(
      tap((result) => this.standaloneImage.set(toImageHit(result))),
      catchError((failure: ApiFailure) => {
        if (classifyError(failure).retryable) throw failure;
        this.toasts.error('images.gone');
        this.close();
        return EMPTY;
      }),
    );
  }
}
