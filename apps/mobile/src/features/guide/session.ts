import { t } from '@lingui/core/macro';
import {
  type Cloud,
  type Device,
  type Exit,
  GuideSession,
  type GuideSettings,
  type Memory,
  type Ports,
} from '@phone-guide/guide';
import { action, observable, reaction } from 'mobx';
import { account } from '@/features/account';
import { currentLanguage } from '@/i18n';
import { interpreter } from '@/platform/interpreter';
import { androidPhone } from '@/platform/phone';
import { cloudOf } from '@/relay';
import { storage } from '@/storage';
import { notifyError } from '@/ui';
import { takeExit } from './exits';
import { passingMemory } from './memory';
import { watched } from './wait';

const MAX_SENT_TEXTS = 200;

const relay = cloudOf(() => (account.hasModel && account.hasConsented ? account.relay : null));
const cloud: Cloud = { ...relay, understand: (utterance, signal) => watched(relay.understand(utterance, signal)) };

function settings(): GuideSettings {
  const { profile } = storage;
  return {
    language: currentLanguage(),
    scamWarnings: true,
    keepHistory: true,
    offerLessHelp: true,
    ...profile?.settings.values,
    familyPhone: profile?.family.familyPhone ?? null,
  };
}

async function refuseSignedOut(): Promise<never> {
  notifyError(t`Sign in first, so that the guide can keep this for you.`);
  throw new Error('Nobody is signed in');
}

const realMemory = (): Memory | undefined => storage.profile?.memory;
const newPassingMemory = (): Memory => passingMemory(realMemory, refuseSignedOut);
let passing = newPassingMemory();

const lastSent = observable.box<readonly string[]>([], { deep: false });

/** The latest texts that went to the model, from any session, exactly as they went. They are never stored. */
export const sentTexts = (): readonly string[] => lastSent.get();

reaction(
  () => storage.profile,
  () => {
    passing = newPassingMemory();
    lastSent.set([]);
  },
);

interface SessionOptions {
  /** On Android, the pretend contacts and routes of practice must not guide real tasks. In a browser they are all there is. */
  practice?: boolean;
  /** Takes an exit over by returning true. */
  exit?(exit: Exit): boolean | undefined;
  handOver?: Ports['handOver'];
}

/** A guide on this device for whoever is signed in. Signed out, it uses the phone's planner alone and keeps nothing. */
export function createSession(device: Device, { practice, exit, handOver }: SessionOptions = {}): GuideSession {
  const session = new GuideSession({
    device,
    interpreter: (words) => watched(interpreter(words)),
    cloud,
    handOver,
    get memory() {
      return practice && androidPhone ? passing : (realMemory() ?? passing);
    },
    settings: () => ({ ...settings(), isPractice: practice }),
    exit: (wanted) => exit?.(wanted) || takeExit(wanted),
  });
  // Nothing but the session refers to this reaction, so it goes when the session does.
  reaction(
    () => session.sent,
    action((sent) => lastSent.set([...lastSent.get(), ...sent.slice(-1)].slice(-MAX_SENT_TEXTS))),
  );
  return session;
}
