export * from './company.js';
export * from './dispatchers.js';
export * from './drivers.js';
export * from './leaving.js';
