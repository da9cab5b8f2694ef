export const SEARCH_STAGES = ['refresh', 'expand', 'correct', 'score', 'rank', 'results', 'related'] as const;
export type SearchStage = (typeof SEARCH_STAGES)[number];

export type StageListener = (stage: SearchStage, milliseconds: number) => void;

/** Reports the duration of each stage of one search, if there is a listener. */
export class StageTimer {
  readonly startTime = performance.now();
  private stageStartTime = this.startTime;

  constructor(private readonly listener?: StageListener) {}

  endStage(stage: SearchStage): void {
    if (!this.listener) return;
    this.listener(stage, performance.now() - this.stageStartTime);
    this.stageStartTime = performance.now();
  }
}
