export * from './deletion.js';
export * from './signIn.js';
