import { describe, expect, it } from 'vitest';
import { APP_FAMILIES } from '../knowledge/apps.ts';
import { listOf, WISH_TABLES, WISHES } from '../knowledge/index.ts';
import { readWord } from '../knowledge/lexicon.ts';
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
  video: sketch('com.google.android.youtube', '[ | Dislike this video | Share | ]'),
  news: sketch('com.eterno', 'Top Stories | [ | Politics | World | ]'),
  form: sketch('org.example.form', '# Building name | _ e.g. Tower | # Door | _ e.g. 12'),
  apps: sketch('com.android.settings', '# Apps | [ | Chrome / 2 min ago | Facebook / 2 days ago | See all 40 apps | ]'),
  unknown: sketch('org.example.lamp', '# Lamp | Rohit | Thermostat | ! Delete | Bluetooth'),
};

describe('an everyday wish', () => {
  it.each<[keyof typeof SCREENS, string, string]>([
    ['samsung', 'सुनाई नहीं देता', 'tap Sounds and vibration'],
    ['samsung', 'angoothe se phone khule', 'tap Biometrics and security'],
    ['samsung', 'The screen goes black while I am reading', 'tap Display'],
    ['samsung', 'tareekh galat dikha raha hai', 'tap General management'],
    ['samsung', 'blutooth chalu karo', 'tap Connections'],
    ['hindiSettings', 'Turn on Bluetooth', 'tap कनेक्ट किए गए डिवाइस'],
    ['hindiSettings', 'awaaz kam aati hai', 'tap आवाज़ और वाइब्रेशन'],
    ['hindiSettings', 'अक्षर छोटे हैं', 'tap डिसप्ले'],
    ['display', 'अक्षर बड़े करो', 'scroll down'],
    ['display', 'घंटी की धुन बदलो', 'back'],
    ['chat', 'I want to see her face while talking', 'tap Video call'],
    ['chat', 'आवाज़ रिकॉर्ड करके भेजो', 'longPress Voice message'],
    ['chat', 'bill ki pdf bhejo', 'tap Attach'],
    ['photo', 'ये फोटो उल्टी है', 'tap Rotate'],
    ['photo', 'Show this to my sister on WhatsApp', 'tap Share'],
    ['call', 'फोन काटो', 'tap End call'],
    ['call', 'आवाज़ सबको सुनाई दे', 'tap Speaker'],
    ['shop', 'थैले में क्या है दिखाओ', 'tap Cart 2 items Tab 3 of 3'],
    ['dialog', 'नहीं, रहने दो', 'tap Cancel'],
    ['dialog', 'हाँ मिटा दो', 'tap Delete'],
    ['file', 'इसे मिटाना नहीं है, बस कॉपी करना है', 'tap Copy'],
    ['file', "Don't delete it, only copy it", 'tap Copy'],
    ['music', 'मेरे पसंद किए हुए गाने कहाँ हैं', 'tap Liked Songs, Playlist • 2 songs, Pinned'],
    ['display', 'पढ़ते पढ़ते स्क्रीन बुझ जाती है', 'tap Screen timeout'],
    ['news', 'राजनीति की खबर', 'tap Politics'],
    ['form', 'बिल्डिंग का नाम', 'type e.g. Tower'],
    ['apps', 'फेसबुक निकालना है', 'tap Facebook'],
    ['apps', 'ludo hatao', 'tap See all 40 apps'],
    ['timeout', 'पाँच मिनट कर दो', 'tap 5 minutes'],
  ])('on the %s screen, "%s" gives: %s', (screen, goal, step) => {
    expect(ask(goal, SCREENS[screen])).toBe(step);
  });

  it('finds a label by its sound, with no entry for the word', () => {
    expect(ask('रोहित वाला दबाना है', SCREENS.unknown)).toBe('tap Rohit');
    expect(ask('थर्मोस्टैट खोलो', SCREENS.unknown)).toBe('tap Thermostat');
  });

  it('never points at a disabled button', () => {
    expect(ask('इसे मिटाओ', SCREENS.unknown)).not.toContain('Delete');
  });

  it.each<[keyof typeof SCREENS, string, string]>([
    ['file', 'isko mat mitao', 'tap Delete'],
    ['video', 'Who has shot this video', 'tap Dislike this video'],
    ['music', 'ये गाना बेसुरा नहीं है', 'tap Search'],
  ])('on the %s screen, "%s" is never a sure %s', (screen, goal, step) => {
    expect(ask(goal, SCREENS[screen])).not.toBe(step);
  });

  it('is unsure of a goal that it knows nothing about', () => {
    expect(ask('कबूतर उड़ाने हैं', SCREENS.samsung)).toMatch(/\?$/);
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

  it('use no filler in a pattern, since fillers are dropped from a goal', () => {
    const terms = Object.values(WISHES).flatMap(({ say }) => say?.match(/\w+/g) ?? []);
    expect(terms.filter((term) => readWord(term.toLowerCase()).filler)).toEqual([]);
  });

  it('hold only patterns that can be read', () => {
    const patterns = Object.values(WISHES).flatMap(({ say }) => say?.split(', ') ?? []);
    expect(patterns.filter((pattern) => !/^[+~]?\w+(\|\w+)*( !?\w+(\|\w+)*)*$/.test(pattern))).toEqual([]);
  });
});
