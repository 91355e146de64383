export { planLaunch } from './launch.ts';
export { iconOf, isLauncher } from './surface.ts';
