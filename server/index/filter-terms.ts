// Terms that implement filters. No token starts with "@", so they cannot collide with words.

/** Matches documents on `domain` and its subdomains. */
export const getDomainTerm = (domain: string): string => `@domain:${domain}`;

/** Matches documents on exactly `host`. */
export const getHostTerm = (host: string): string => `@host:${host}`;

export const getFileTypeTerm = (fileType: string): string => `@filetype:${fileType}`;

/** Returns the filter terms of a document on `host`, which may have a port. */
export function getFilterTerms(host: string, fileType: string): string[] {
  const terms = [getHostTerm(host), getFileTypeTerm(fileType)];
  const hostname = host.replace(/:\d+$/, '');
  for (const name of hostname === host ? [host] : [host, hostname]) {
    terms.push(getDomainTerm(name));
    for (let dot = name.indexOf('.'); dot >= 0; dot = name.indexOf('.', dot + 1))
      terms.push(getDomainTerm(name.slice(dot + 1)));
  }
  return terms;
}
