import { type InstalledApp, type Request, understand } from '@phone-guide/guide';
import { interpreter } from '@phone-guide/interpreter/node';

/** A request as the app takes it when no task is under way. */
export const hear = (text: string, apps: InstalledApp[]): Promise<Request> =>
  understand(text, { apps, language: 'en', now: new Date() }, interpreter);
