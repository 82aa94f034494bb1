export * from './client';
export * from './eventually';
export * from './gateway';
export * from './mailbox';
export * from './storage';
export * from './testServer';
export * from './visits';
