import { screenOf } from './device.ts';

export const SETTINGS = screenOf('com.android.settings', ['Network & internet', 'Battery', 'Display', 'Sound']);
export const DISPLAY = screenOf('com.android.settings', [
  'Brightness level',
  'Wallpaper',
  'Font size',
  'Screen timeout',
]);
export const BATTERY = screenOf('com.android.settings', ['Battery usage', 'Battery saver', 'Battery percentage']);
/** Nothing here has anything to do with `ODD_GOAL`, so the phone is unsure. */
export const ODD_APP = screenOf('org.example.loom', ['Warp', 'Weft', 'Heddle', 'Shuttle']);
export const ODD_APP_NEXT = screenOf('org.example.loom', ['Cotton', 'Silk', 'Jute']);
export const ODD_GOAL = 'untangle my yarn';
export const PIN_PAD = screenOf('org.example.loom', [
  { text: 'Enter UPI PIN' },
  { editable: true, password: true },
  { text: 'Sealed marker' },
]);
export const SIGN_IN = screenOf('org.example.loom', [{ text: 'Log in' }, { editable: true, password: true }]);
export const SCAM = screenOf('com.google.android.apps.messaging', [
  { text: 'You won a lottery, pay processing fee' },
  { hint: 'Text message', editable: true },
  'Send',
]);
export const LAUNCHER = screenOf('com.android.launcher3', ['Camera', 'Clock']);
export const CHATS = screenOf('com.whatsapp', [
  { text: 'WhatsApp' },
  { hint: 'Search', editable: true },
  'Suresh',
  'Meera',
]);
/** Android does not walk the tree of a listed payment app. */
export const PAYMENT_APP = { ...ODD_APP, packageName: 'com.phonepe.app', nodes: [] };
