<header>
  <app-choices-menu of="theme" />
</header>

<main id="main">
  <div class="brand">
    <h1><app-brand-mark /></h1>
    <p>
      <span class="our-name" lang="hi">दूरबीन</span><span aria-hidden="true">•</span>{{ 'shell.tagline' | translate }}
    </p>
  </div>
  <app-query-box
    class="panel"
    place="landing"
    [label]="'shell.box.placeholder' | translate"
    [suggestions]="suggestions()"
    [unavailable]="completions().unavailable"
    [(text)]="text"
    (searched)="search($event.text)"
  />
  <app-locale-list />
  <app-index-overview />
</main>

<svg class="skyline" viewBox="0 0 1366 190" preserveAspectRatio="xMaxYMax slice" aria-hidden="true">
  <use href="skyline.svg#skyline" />
</svg>
