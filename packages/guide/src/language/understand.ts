import type { Language } from '@phone-guide/protocol';
import type { InstalledApp } from '../screen/types.ts';
import { detectLanguage, split } from '../text/index.ts';
import { appToOpen, openVerbs } from './apps.ts';
import { INTENT_RULES, type TalkIntent } from './data/intents.ts';
import { matcherOf } from './rules.ts';
import { slotsOf } from './slots.ts';

export type Intent = 'open' | 'task' | TalkIntent;

export interface Understanding {
  language: Language;
  intent: Intent;
  /** Set when the request is only to open an installed app. */
  packageName: string | null;
  /** Set when it is only to open an app that is not installed. */
  missingApp: string | null;
}

const talkIntentOf = matcherOf(INTENT_RULES);

/** In "tell Rohit that I am lost" the words are for Rohit, not for the guide. */
function isForSomeoneElse(text: string): boolean {
  const { message, person, relation } = slotsOf(text);
  return message !== null && (person !== null || relation !== null);
}

/** What kind of request this is. Whatever is neither an app to open nor meant for the guide itself is a task. */
export function understand(text: string, apps: InstalledApp[], fallback: Language = 'en'): Understanding {
  const words = split(text);
  const language = detectLanguage(text, fallback);
  const named = appToOpen(words, apps);
  // An installed app may have any name, even "Scam Check".
  const heard = named && 'app' in named && openVerbs.isIn(words) ? null : talkIntentOf(words);
  const talk = heard && !isForSomeoneElse(text) ? heard : null;
  const opened = talk ? null : named;
  return {
    language,
    intent: talk ?? (opened ? 'open' : 'task'),
    packageName: opened && 'app' in opened ? opened.app.packageName : null,
    missingApp: opened && 'missing' in opened ? opened.missing : null,
  };
}
