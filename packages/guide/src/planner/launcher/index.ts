export { planLaunch } from './launch.ts';
export { isLauncher } from './surface.ts';
export { iconOf } from './surface.ts';
