import { inject, Injectable } from '@angular/core';
import type { VideoHit } from '@models/hit.model';
import { ResultSelection } from '@services/result-selection';
import { Toasts } from '@services/toasts.service';
import { injectResults } from '@store/search';
import { EMPTY, type Observable } from 'rxjs';

/** The video that is open in the popup player. */
@Injectable()
export class VideoSelection extends ResultSelection<VideoHit> {
  private readonly toasts = inject(Toasts);

  constructor() {
    super(injectResults('videos'));
  }

  protected handleMissingResult(): Observable<never> {
    this.toasts.error('videos.gone');
    this.close();
    return EMPTY;
  }
}
