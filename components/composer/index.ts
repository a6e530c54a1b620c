export * from './Composer';
export * from './HintChips';
export * from './IdeaHelp';
export * from './MissingNotice';
export * from './pickers';
export * from './Starters';
export * from './StylePicker';
