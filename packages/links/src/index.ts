export * from './links';
export * from './pages';
