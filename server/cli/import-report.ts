import type { ImportInput, ImportListener } from '../indexing/import/pipeline';
import type { RecordOutcome } from '../indexing/import/store-batch';
import type { MeasuredInput } from './import-inputs';
import { counted, type Progress } from './progress';

const MAX_LISTED_FAULTS = 1000;

type OmittedOutcome = Exclude<RecordOutcome, 'added' | 'changed' | 'unchanged'>;

const OUTCOME_LINES: Record<OmittedOutcome, (count: number) => string> = {
  redirect: (count) => `Read ${counted(count, 'redirect')} as other names of articles.`,
  'not-a-page': (count) =>
    `Left out ${counted(count, 'record')} of other kinds, such as requests, images or templates.`,
  'not-200': (count) => `Left out ${counted(count, 'response')} with a status other than 200.`,
  'no-content': (count) => `Left out ${counted(count, 'page')} with only an error notice, a redirect or nothing.`,
  'too-large': (count) => `Left out ${counted(count, 'record')} over the size limit.`,
  filtered: (count) => `Left out ${counted(count, 'record')} in other languages or domains.`,
  noindex: (count) => `Left out ${counted(count, 'page')} marked noindex.`,
  expired: (count) => `Left out ${counted(count, 'page')} past the unavailable_after date.`,
  excluded: (count) => `Left out ${counted(count, 'page')} at taken-down addresses.`,
  older: (count) => `Left out ${counted(count, 'capture')} older than the stored page.`,
};

/** Counts what an import does, and tells the operator. */
export class ImportReport {
  /** Undefined if an input is a pipe. */
  readonly totalBytes: number | undefined;
  private readonly outcomeCounts = new Map<RecordOutcome, number>();
  private readonly faultCounts = { line: 0, record: 0 };
  private readonly completedInputs = new Set<ImportInput>();
  private hasUnsupportedInput = false;

  constructor(private readonly inputs: MeasuredInput[]) {
    const sizes = inputs.flatMap(({ size }) => size ?? []);
    this.totalBytes = sizes.length === inputs.length ? sizes.reduce((sum, size) => sum + size) : undefined;
  }

  get writtenPageCount(): number {
    return this.getCount('added') + this.getCount('changed');
  }

  get hasErrors(): boolean {
    return this.hasUnsupportedInput || this.faultCounts.line + this.faultCounts.record > 0;
  }

  createListener(progress: Progress): ImportListener {
    return {
      onResume: (input, { recordCount, isComplete }) => {
        if (isComplete) this.completedInputs.add(input);
        const done = isComplete ? 'all of it' : counted(recordCount, 'record');
        console.error(`Resuming ${input.name}: an interrupted import has stored ${done}.`);
      },
      onUnsupportedInput: (input, cause) => {
        this.hasUnsupportedInput = true;
        console.error(`${input.name}: ${cause}`);
      },
      onFault: (input, format, { recordNumber, cause }) => {
        const unit = format.name === 'json-lines' ? 'line' : 'record';
        if (++this.faultCounts[unit] > MAX_LISTED_FAULTS) return;
        console.error(`${this.inputs.length > 1 ? `${input.name}, ` : ''}${unit} ${recordNumber}: ${cause}`);
      },
      onProgress: (outcomes) => {
        for (const outcome of outcomes) this.outcomeCounts.set(outcome, this.getCount(outcome) + 1);
        progress.update(this.describeStoredPages(), this.getBytesDone());
      },
    };
  }

  describeStoredPages(): string {
    return counted(this.writtenPageCount + this.getCount('unchanged'), 'page');
  }

  printSummary(): void {
    const [added, changed, unchanged] = [this.getCount('added'), this.getCount('changed'), this.getCount('unchanged')];
    const seconds = process.uptime().toFixed(1);
    console.log(
      `Imported ${this.describeStoredPages()} in ${seconds} s: ${added} new, ${changed} replaced, ${unchanged} unchanged.`,
    );
    for (const [outcome, describe] of Object.entries(OUTCOME_LINES)) {
      const count = this.getCount(outcome as OmittedOutcome);
      if (count) console.log(describe(count));
    }
    for (const [unit, count] of Object.entries(this.faultCounts))
      if (count) console.error(`Skipped ${counted(count, `bad ${unit}`)}.`);
  }

  private getCount(outcome: RecordOutcome): number {
    return this.outcomeCounts.get(outcome) ?? 0;
  }

  private getBytesDone(): number {
    const getDone = (input: MeasuredInput): number =>
      this.completedInputs.has(input) ? (input.size ?? 0) : input.getBytesRead();
    return this.inputs.reduce((sum, input) => sum + getDone(input), 0);
  }
}
