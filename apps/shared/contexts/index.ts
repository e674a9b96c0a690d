export * from './AccountContext';
export * from './AppearanceContext';
export * from './ScreenContext';
export * from './SessionContext';
export * from './required-context';
