import { afterNextRender, DestroyRef, ElementRef, inject, Injectable, signal, type Signal } from '@angular/core';

const ROOT_MARGIN = '300px';

/** Shares one `IntersectionObserver` among all the tiles of a grid. */
@Injectable({ providedIn: 'root' })
class ViewportObserver {
  private readonly listeners = new WeakMap<Element, (isNear: boolean) => void>();
  private observer?: IntersectionObserver;

  observe(element: Element, listener: (isNear: boolean) => void): void {
    this.observer ??= new IntersectionObserver(
      (entries) => entries.forEach(({ target, isIntersecting }) => this.listeners.get(target)?.(isIntersecting)),
      { rootMargin: ROOT_MARGIN },
    );
    this.listeners.set(element, listener);
    this.observer.observe(element);
  }

  unobserve(element: Element): void {
    this.observer?.unobserve(element);
  }
}

/** Whether the calling component is in or near the viewport. It is `undefined` on the server and until measured. */
export function injectNearView(): Signal<boolean | undefined> {
  const observer = inject(ViewportObserver);
  const host = inject<ElementRef<Element>>(ElementRef).nativeElement;
  const isNear = signal<boolean | undefined>(undefined);
  afterNextRender(() => observer.observe(host, (value) => isNear.set(value)));
  inject(DestroyRef).onDestroy(() => observer.unobserve(host));
  return isNear;
}
