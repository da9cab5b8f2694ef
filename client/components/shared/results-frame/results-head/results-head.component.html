@let findings = results.findings();
@let total = results.formattedTotal();
@let headingKey = findings && area() !== 'web' ? (area() + '.heading' | plural: results.total()) : 'results.heading';
@let words = aroundQuery(headingKey | translate: { total });
@let query = findings?.correctedQuery ?? results.query();

<div class="outcome" role="status">
  <!-- prettier-ignore -->
  <h1>{{ words[0] }}<b>"<bdi>{{ query }}</bdi>"</b>{{ words[1] }}</h1>
  @if (findings && area() === 'web') {
    <p>{{ 'results.found' | plural: results.total() | translate: { total } }}</p>
  }
</div>
@if (results.loading()) {
  <p class="muted">{{ 'results.timingBusy' | translate }}</p>
} @else if (findings) {
  <p class="muted">{{ 'results.timing' | translate: { seconds: results.seconds() } }}</p>
}
