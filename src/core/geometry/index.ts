export * from './nearby';
export * from './path';
export * from './plane';
