export * from './AboutSection';
export * from './AppearanceSection';
export * from './PurchaseSection';
export * from './StorageSection';
export * from './VoiceSection';
