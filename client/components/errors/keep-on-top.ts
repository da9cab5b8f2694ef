const layers = new Set<EventTarget | null>();

/**
 * Material's dialogs open in the browser's top layer, which no z-index outranks and where the latest arrival wins.
 * So `layer` joins it, and arrives again after each newcomer. In a browser without popovers, its z-index is enough.
 */
export function keepOnTop(layer: HTMLElement): void {
  if (!('showPopover' in HTMLElement.prototype)) return;
  layers.add(layer);
  layer.popover = 'manual';
  layer.showPopover();
  const rise = ({ target }: Event): void => {
    if (layers.has(target) || !(target as Element).matches(':popover-open')) return;
    layer.hidePopover();
    layer.showPopover();
  };
  document.addEventListener('toggle', rise, { capture: true });
}
