export * from './codes.ts';
export type { Database, Enums, Tables } from './database.ts';
export * from './errors.ts';
export * from './fields.ts';
export * from './history.ts';
export * from './limits.ts';
export * from './money.ts';
export * from './till.ts';
export * from './wallet.ts';
