// What needs zod is exported by ../schemas.ts instead.
export type * from './accounts';
export type * from './cards';
export type * from './errors';
export type * from './keptCards';
export * from './limits';
export * from './linkRules';
export * from './stamps';
export type * from './sync';
