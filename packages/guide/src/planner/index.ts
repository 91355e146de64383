export { type Clearance, clearanceOf, targetsOf } from './commit.ts';
export { describeStep } from './describe.ts';
export { plan } from './plan.ts';
export { routeOf, taskKey } from './routes.ts';
export { billKindOf, isCart, isGroceryApp } from './shops.ts';
export * from './types.ts';
