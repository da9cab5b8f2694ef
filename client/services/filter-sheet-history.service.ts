import { Injectable } from '@angular/core';
import { SheetHistory } from './sheet-history';

@Injectable({ providedIn: 'root' })
export class FilterSheetHistory extends SheetHistory {
  constructor() {
    super('isFilterSheetOpen');
  }
}
