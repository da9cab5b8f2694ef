import { Pipe, type PipeTransform } from '@angular/core';
import { formatHost } from '@models/display-url';

const HOST_IN_TEXT = /^(https?:\/\/)?([^/]+)/;

/** Shows a host, or the host of a URL, in its own script where `formatHost` allows it. */
@Pipe({ name: 'displayHost' })
export class DisplayHostPipe implements PipeTransform {
  transform(hostOrUrl: string): string {
    return hostOrUrl.replace(
      HOST_IN_TEXT,
      (_, scheme: string | undefined, host: string) => (scheme ?? '') + formatHost(host),
    );
  }
}
