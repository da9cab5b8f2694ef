import type { Step } from '@models/gesture.model';

/** Converts between a physical direction (1 is right) and a step in reading order, which Urdu reverses. */
export const mirrorIfRtl = (step: Step): Step => (document.dir === 'rtl' ? (-step as Step) : step);
