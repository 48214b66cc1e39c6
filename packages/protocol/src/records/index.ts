export * from './layouts';
export * from './row';
export * from './rowCrypto';
export * from './sharedFields';
export * from './tables';
export * from './topicStatus';
