import { Injectable } from '@angular/core';
import { SheetHistory } from './sheet-history';

@Injectable({ providedIn: 'root' })
export class SettingsHistory extends SheetHistory {
  constructor() {
    super('isSettingsOpen');
  }
}
