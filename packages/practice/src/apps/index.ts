import type { InstalledApp } from '@phone-guide/guide';
import type { Language } from '@phone-guide/protocol';
import { calculator } from './calculator.ts';
import { contacts } from './calling/contacts.ts';
import { dialler } from './calling/dialler.ts';
import { camera, gallery } from './camera.ts';
import { chat } from './chat/chats.ts';
import { clock } from './clock/alarms.ts';
import { recharge } from './money/recharge.ts';
import { settings } from './settings.ts';
import { food } from './shop/food.ts';
import { grocery } from './shop/grocery.ts';
import { sms } from './sms.ts';
import { video } from './video.ts';

export const APPS = {
  calculator,
  camera,
  chat,
  clock,
  contacts,
  dialler,
  food,
  gallery,
  grocery,
  recharge,
  settings,
  sms,
  video,
};

export type AppName = keyof typeof APPS;

export const practiceApps = (language: Language): InstalledApp[] =>
  Object.values(APPS).map(({ packageName, label, aliases }) => ({ packageName, label: label[language], aliases }));
