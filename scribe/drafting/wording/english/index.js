export * from './impersonal.js';
export * from './proposed.js';
export * from './reported.js';
export * from './shapes.js';
export * from './standard.js';
export * from './task.js';

export const LINKS = { and: 'and', splice: ';' };
