export * from './limits';
export * from './pages';
export * from './pictures';
export * from './runs';
