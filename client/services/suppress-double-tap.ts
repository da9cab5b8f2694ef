import { filter, fromEvent, take } from 'rxjs';

const DOUBLE_TAP_MS = 400;
const DOUBLE_TAP_RADIUS_PX = 24;

/** Cancels the second click of a double tap. Call it when `firstClick` moves another control under the pointer. */
export function suppressDoubleTap(firstClick: MouseEvent): void {
  const isKeyboardClick = firstClick.detail === 0;
  if (isKeyboardClick) return;
  const isSecondTap = ({ timeStamp, clientX, clientY }: MouseEvent): boolean =>
    timeStamp - firstClick.timeStamp < DOUBLE_TAP_MS &&
    Math.hypot(clientX - firstClick.clientX, clientY - firstClick.clientY) < DOUBLE_TAP_RADIUS_PX;
  fromEvent<MouseEvent>(window, 'click', { capture: true })
    .pipe(take(1), filter(isSecondTap))
    .subscribe((click) => {
      click.preventDefault();
      click.stopPropagation();
    });
}
