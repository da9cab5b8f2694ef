import { DestroyRef, Directive, ElementRef, inject, output } from '@angular/core';
import { GestureReader, type Contact, type Pinch, type Step } from '@models/gesture.model';
import type { Point } from '@models/zoom.model';

const contactOf = (event: PointerEvent): Contact => ({ x: event.clientX, y: event.clientY, time: event.timeStamp });
/** On a Mac, Control and a click open a menu, and no release follows. */
const isMainButton = ({ button, ctrlKey }: PointerEvent): boolean => button === 0 && !ctrlKey;

/** Reports gestures of fingers and the mouse. The host's `touch-action` says which ones the browser leaves to it. */
@Directive({ selector: '[appGestures]' })
export class GesturesDirective {
  readonly dragged = output<Point>();
  readonly pinched = output<Pinch>();
  readonly swiped = output<Step>();
  readonly doubleTapped = output<Point>();
  readonly released = output<Point>();

  constructor() {
    const host = inject<ElementRef<HTMLElement>>(ElementRef).nativeElement;
    const reader = new GestureReader(
      {
        drag: (by) => this.dragged.emit(by),
        pinch: (pinch) => this.pinched.emit(pinch),
        swipe: (step) => this.swiped.emit(step),
        doubleTap: (at) => this.doubleTapped.emit(at),
        release: (velocity) => this.released.emit(velocity),
      },
      () => host.clientWidth,
    );
    const listening = new AbortController();
    const options = { signal: listening.signal };
    inject(DestroyRef).onDestroy(() => listening.abort());

    host.addEventListener('pointerdown', (e) => isMainButton(e) && reader.press(e.pointerId, contactOf(e)), options);
    // On the document, as a drag may leave the host, and capturing the pointer would take clicks from its buttons.
    document.addEventListener('pointermove', (e) => reader.move(e.pointerId, contactOf(e)), options);
    document.addEventListener('pointerup', (e) => reader.lift(e.pointerId, contactOf(e)), options);
    document.addEventListener('pointercancel', (e) => reader.cancel(e.pointerId), options);
  }
}
