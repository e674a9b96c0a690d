export * from './client';
export * from './clock';
export * from './command';
export * from './engine';
export * from './safety';
export * from './server';
export * from './socket';
export * from './user';
