import { describe, expect, it } from 'vitest';
import { APP_FAMILIES } from '../knowledge/apps.ts';
import { listOf, WISH_TABLES, WISHES } from '../knowledge/index.ts';
import { ask } from './testing/ask.ts';
import { sketch } from './testing/screens.ts';

const SCREENS = {
  samsung: sketch(
    'com.android.settings',
    '# Settings | [ | Connections / Wi-Fi, Bluetooth | Sounds and vibration | Notifications | Display | Wallpaper and style | Biometrics and security | Battery and device care | General management | About phone | ]',
  ),
  hindiSettings: sketch(
    'com.android.settings',
    '# सेटिंग | [ | नेटवर्क और इंटरनेट | कनेक्ट किए गए डिवाइस | बैटरी | स्टोरेज | आवाज़ और वाइब्रेशन | डिसप्ले | सुलभता | सुरक्षा | ]',
  ),
  display: sketch('com.android.settings', '# Display | @ Navigate up | [ | Brightness level | Screen timeout | ]'),
  chat: sketch(
    'com.whatsapp',
    '@ Back | Priya | @ Video call | @ Voice call | @ More options | @ Emoji | _ Message | @ Attach | @ Voice message',
  ),
  photo: sketch('com.miui.gallery', '@ Back | @ Rotate | @ More options | @ Edit | @ Share | @ Delete'),
  call: sketch('com.google.android.dialer', '# Bob | Mute | Keypad | Speaker | Add call | @ End call'),
  shop: sketch('com.flipkart.android', 'Search | Home Tab 1 of 3 | Account Tab 2 of 3 | Cart 2 items Tab 3 of 3'),
  dialog: sketch('com.google.android.contacts', '# Delete this contact? | Cancel | Delete'),
  timeout: sketch('com.android.settings', '# Screen timeout | [ | - 2 minutes | - 5 minutes | - 30 minutes | ]'),
  file: sketch('com.google.android.apps.nbu.files', '# 1 selected | Copy | Rename | Delete'),
  music: sketch('com.spotify.music', 'Search | Your Library | [ | Liked Songs, Playlist • 2 songs, Pinned | ]'),
  news: sketch('com.eterno', 'Top Stories | [ | Politics | World | ]'),
  apps: sketch('com.android.settings', '# Apps | [ | Chrome / 2 min ago | Facebook / 2 days ago | See all 40 apps | ]'),
  unknown: sketch('org.example.lamp', '# Lamp | Rohit | Thermostat | ! Delete | Bluetooth'),
};

describe('a wish', () => {
  it.each<[keyof typeof SCREENS, string, string]>([
    ['samsung', 'ringVolume', 'tap Sounds and vibration'],
    ['samsung', 'fingerprint', 'tap Biometrics and security'],
    ['samsung', 'screenTimeout', 'tap Display'],
    ['samsung', 'dateTime', 'tap General management'],
    ['samsung', 'bluetooth', 'tap Connections'],
    ['hindiSettings', 'bluetooth', 'tap कनेक्ट किए गए डिवाइस'],
    ['hindiSettings', 'volume', 'tap आवाज़ और वाइब्रेशन'],
    ['hindiSettings', 'fontSize', 'tap डिसप्ले'],
    ['display', 'screenTimeout', 'tap Screen timeout'],
    ['chat', 'videoCall', 'tap Video call'],
    ['chat', 'voiceNote', 'longPress Voice message'],
    ['chat', 'sendPhoto', 'tap Attach'],
    ['photo', 'share', 'tap Share'],
    ['call', 'speakerOn', 'tap Speaker'],
    ['shop', 'cart', 'tap Cart'],
    ['dialog', 'cancel', 'tap Cancel'],
    ['file', 'copyThis', 'tap Copy'],
    ['music', 'likedVideos', 'tap Liked Songs'],
    ['apps', 'uninstall', 'tap See all 40 apps'],
  ])('on the %s screen, %s gives: %s', async (screen, wish, step) => {
    expect(await ask(`${wish}: please`, SCREENS[screen], { findings: { isOnTrack: true } })).toContain(step);
  });

  it.each<[keyof typeof SCREENS, string, string]>([
    ['unknown', 'रोहित वाला दबाना है', 'tap Rohit'],
    ['unknown', 'थर्मोस्टैट वाला दबाना है', 'tap Thermostat'],
    ['news', 'राजनीति की खबर', 'tap Politics'],
    ['timeout', 'पाँच मिनट कर दो', 'tap 5 minutes'],
  ])('is not needed on the %s screen for "%s", which names its label', async (screen, text, step) => {
    expect(await ask(`otherTask: ${text}`, SCREENS[screen])).toContain(step);
  });

  it('never points at a disabled button', async () => {
    expect(await ask('remove: इसे मिटाओ', SCREENS.unknown)).not.toContain('Delete');
  });

  it('is unsure of a goal that it knows nothing about', async () => {
    expect(await ask('otherTask: कबूतर उड़ाने हैं', SCREENS.samsung)).toMatch(/\?$/);
  });
});

describe('the knowledge files', () => {
  it('name each wish once', () => {
    expect(WISH_TABLES.flatMap((table) => Object.keys(table)).sort()).toEqual(Object.keys(WISHES).sort());
  });

  it('refer only to wishes and kinds of app that exist', () => {
    const unknown = Object.values(WISHES).flatMap((wish) => [
      ...[...listOf(wish.under), ...listOf(wish.next)].filter((id) => !WISHES[id]?.labels),
      ...listOf(wish.in).filter((kind) => !(kind in APP_FAMILIES)),
    ]);
    expect(unknown).toEqual([]);
  });

  it('word each deed so that it can be said back', () => {
    expect(Object.values(WISHES).filter(({ does }) => does && !does.hi.endsWith('ना'))).toEqual([]);
  });
});
