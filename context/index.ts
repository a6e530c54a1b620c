export * from './studio';
export * from './theme';
