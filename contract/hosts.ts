export const stripWww = (host: string): string => (host.startsWith('www.') ? host.slice('www.'.length) : host);
