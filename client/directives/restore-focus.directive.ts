import { afterEveryRender, Directive } from '@angular/core';
import { moveFocus } from '@services/move-focus';

/** Focuses the main heading when a focused descendant is removed, which would leave the focus on `<body>`. */
@Directive({ selector: '[appRestoreFocus]', host: { '(focusin)': 'lastFocused = $event.target' } })
export class RestoreFocusDirective {
  protected lastFocused: EventTarget | null = null;

  constructor() {
    afterEveryRender(() => {
      const wasRemoved = this.lastFocused instanceof Node && !this.lastFocused.isConnected;
      if (!wasRemoved) return;
      this.lastFocused = null;
      if (document.activeElement === document.body) moveFocus('h1', { preventScroll: true });
    });
  }
}
