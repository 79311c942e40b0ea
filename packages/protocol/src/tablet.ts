// What a tablet speaks. The whole index would have it download and build the console's schemas too.

export * from './access';
export * from './audit';
export * from './auth';
export * from './health';
export * from './links';
export * from './lists';
export * from './passwords';
export * from './problems';
export * from './receipts';
export * from './uploads';
