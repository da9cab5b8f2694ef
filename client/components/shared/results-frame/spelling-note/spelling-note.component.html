@if (results.findings()?.correctedQuery; as corrected) {
  <div>
    <p class="offer">
      {{ 'results.corrected' | translate }} <b dir="auto">{{ corrected }}</b>
    </p>
    <p>
      {{ 'results.searchExactly' | translate }}
      <a dir="auto" [routerLink]="[]" [queryParams]="{ exact: true, page: null }" queryParamsHandling="merge">{{
        results.query()
      }}</a>
    </p>
  </div>
} @else if (results.findings()?.didYouMean; as q) {
  <div>
    <p class="offer">
      {{ 'results.didYouMean' | translate }}
      <a dir="auto" [routerLink]="[]" [queryParams]="{ q, exact: null, page: null }" queryParamsHandling="merge">{{
        q
      }}</a>
    </p>
  </div>
}
