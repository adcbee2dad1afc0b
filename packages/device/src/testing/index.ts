export * from './as-stored';
export * from './memory-backend';
export * from './memory-storage';
export * from './memory-transport';
export * from './test-platform';
export * from './test-crew';
export * from './older-release';
