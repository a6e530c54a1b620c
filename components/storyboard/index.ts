export * from './CaptionsSheet';
export * from './DoubtedNotice';
export * from './LockedScenes';
export * from './SceneList';
export * from './Tool';
export * from './UndrawnNotice';
export * from './VideoMenu';
export * from './ScriptNotices';
