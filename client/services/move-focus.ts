/** Focuses the first match, even a heading or a landmark, which takes no focus by itself. */
export function moveFocus(selector: string, options?: FocusOptions): void {
  const element = document.querySelector<HTMLElement>(selector);
  if (element?.tabIndex === -1) element.setAttribute('tabindex', '-1');
  element?.focus(options);
}
