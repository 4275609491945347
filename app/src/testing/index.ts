// All that a test of the screens needs.
export * from './friends';
export * from './nativeMocks';
export * from './people';
export * from './renderApp';
export * from './steps';
export * from './timer';
