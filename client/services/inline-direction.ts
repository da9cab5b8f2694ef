import type { Step } from '@models/gesture.model';

/** For a dialog's `direction`: Material reads the document's only once, and the interface language can change. */
export const getDocumentDirection = (): 'ltr' | 'rtl' => (document.dir === 'rtl' ? 'rtl' : 'ltr');

/** Converts between a physical direction (1 is right) and a step in reading order, which Urdu reverses. */
export const mirrorIfRtl = (step: Step): Step => (getDocumentDirection() === 'rtl' ? (-step as Step) : step);
