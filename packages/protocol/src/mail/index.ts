export * from './authorship';
export * from './earlierMail';
export * from './inbound';
export * from './outbound';
export * from './outcomes';
export * from './sealing';
export * from './staging';
