export * from './authorship';
export * from './inbound';
export * from './outbound';
export * from './sealing';
