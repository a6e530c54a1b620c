export * from './ExportProgress';
export * from './ExportResult';
export * from './ExportSetup';
export * from './Unlock';
