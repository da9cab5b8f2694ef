import { Pipe, type PipeTransform } from '@angular/core';

/** 48_300 → 48 kB, 1_250_000 → 1.3 MB. */
@Pipe({ name: 'fileSize' })
export class FileSizePipe implements PipeTransform {
  transform(bytes: number): string {
    const kilobytes = Math.max(1, Math.round(bytes / 1000));
    return kilobytes < 1000 ? `${kilobytes} kB` : `${(bytes / 1e6).toFixed(1)} MB`;
  }
}
