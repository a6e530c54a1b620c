export * from './DownloadFailure';
export * from './ResourceList';
export * from './Showcase';
export * from './Trouble';
export * from './VoiceChip';
