export * from './inject-results';
export * from './listing-cache.service';
export * from './search.action';
export * from './search.reducer';
