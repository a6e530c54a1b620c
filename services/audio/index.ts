export * from './types';
export * from './wav';
