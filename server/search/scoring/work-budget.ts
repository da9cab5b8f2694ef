const OPTIONAL_WORK_LIMIT = 8_000_000;
/** No phrase of a few words reads this share of all positions, so such a phrase is exact at any index size. */
const MAX_SHARE_OF_POSITIONS = 0.25;

/**
 * Bounds the work of one request, its corrections included. The unit is one posting or position. Postings are charged
 * whether or not pruning skips them, so that every page of a result list stops at the same point.
 */
export class WorkBudget {
  private spent = 0;
  private readonly hardLimit: number;

  /** `tokenCount` is the size of the collection. */
  constructor(
    tokenCount: number,
    private readonly optionalWorkLimit = OPTIONAL_WORK_LIMIT,
  ) {
    this.hardLimit = optionalWorkLimit + tokenCount * MAX_SHARE_OF_POSITIONS;
  }

  spend(units: number): void {
    this.spent += units;
  }

  /** Once this is false, corrections and the remaining unquoted words are skipped. */
  get allowsOptionalWork(): boolean {
    return this.spent < this.optionalWorkLimit;
  }

  /** Once this is 0 or less, no further phrase is evaluated. */
  get remaining(): number {
    return this.hardLimit - this.spent;
  }
}
