import { Pipe, type PipeTransform } from '@angular/core';
import { listedLanguage } from '@models/language.model';

/** ta → தமிழ். */
@Pipe({ name: 'nativeName' })
export class NativeNamePipe implements PipeTransform {
  transform(languageCode: string): string {
    return listedLanguage(languageCode)?.native ?? languageCode;
  }
}
