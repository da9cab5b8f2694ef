import { Validators, type ValidatorFn } from '@angular/forms';

/** Requires an integer from 1 to `max`. */
export const createCountValidators = (max: number): ValidatorFn[] => [
  Validators.required,
  Validators.pattern(/^\d+$/),
  Validators.min(1),
  Validators.max(max),
];
