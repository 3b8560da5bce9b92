export * from './allowance';
export * from './answer';
export * from './client';
export * from './people';
export * from './request';
export * from './schemas';
