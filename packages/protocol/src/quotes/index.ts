export * from './candidates';
export * from './choose';
export * from './inquiry';
export * from './keywords';
export * from './sections';
export * from './sentences';
export * from './sought';
export * from './surround';
