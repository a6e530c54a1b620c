export * from './mp4';
export * from './types';
