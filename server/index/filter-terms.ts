// Terms that implement filters. No token starts with "@", so they cannot collide with words.

/** Matches documents on `domain` and its subdomains. */
export const getDomainTerm = (domain: string): string => `@domain:${domain}`;

/** Matches documents on exactly `host`. */
export const getHostTerm = (host: string): string => `@host:${host}`;

export const getFileTypeTerm = (fileType: string): string => `@filetype:${fileType}`;

/** Returns the filter terms of a document on `host`, which may have a port. */
export function getFilterTerms(host: string, fileType: string): string[] {
  const domains = [...new Set([host, host.replace(/:\d+$/, '')])].flatMap((name) =>
    name.split('.').map((_, index, labels) => labels.slice(index).join('.')),
  );
  return [getHostTerm(host), getFileTypeTerm(fileType), ...domains.map(getDomainTerm)];
}
