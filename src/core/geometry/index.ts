export * from './path';
export * from './plane';
