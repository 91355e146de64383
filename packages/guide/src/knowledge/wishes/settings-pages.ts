import type { Wishes } from '../types.ts';

/** The first page of Settings, in its usual order from the top: Pixel's names, then Samsung's and Xiaomi's. */
export const SETTINGS_PAGES: Wishes = {
  network: {
    labels:
      'network internet, =connections, sim cards mobile networks, mobile network, wi fi network, =network, नेटवर्क और इंटरनेट, कनेक्शन',
    in: 'settings',
    end: 'tap',
    does: { hi: 'नेट और सिम की सेटिंग खोलना', en: 'open internet and SIM settings' },
  },
  connections: { labels: '=connections', in: 'settings' },
  devices: { labels: 'connected devices, bluetooth devices, connection sharing, कनेक्ट किए गए डिवाइस', in: 'settings' },
  apps: {
    labels: '=apps, apps notifications, manage apps, app management, see all apps, applications, see all numeral apps',
    in: 'settings',
    end: 'tap',
    does: { hi: 'फ़ोन के सारे ऐप देखना', en: 'see all your apps' },
  },
  notifications: {
    labels:
      '=notifications, app notifications, notifications control centre, notifications status bar, apps notifications, app settings',
    in: 'settings',
    does: { hi: 'फ़ोन की सूचनाएँ चालू या बंद करना', en: 'turn phone notifications on or off' },
  },
  battery: {
    labels: '=battery, battery device care, battery performance, device care',
    in: 'settings',
    end: 'tap',
    does: { hi: 'बची हुई बैटरी देखना', en: 'see how much battery is left' },
  },
  storage: {
    labels: '=storage, device care, internal storage',
    in: 'settings files',
    end: 'tap',
    does: { hi: 'फ़ोन में बची जगह देखना', en: 'see how much space is left' },
  },
  sound: {
    labels: 'sound vibration, =sound, sounds vibration, sound notification, आवाज़ और वाइब्रेशन',
    in: 'settings',
    end: 'tap',
    does: { hi: 'आवाज़ की सेटिंग खोलना', en: 'open the sound settings' },
  },
  display: {
    labels: '=display, display brightness, display touch, =screen, डिसप्ले',
    in: 'settings',
    end: 'tap',
    does: { hi: 'स्क्रीन की सेटिंग खोलना', en: 'open the screen settings' },
  },
  wallpaper: {
    labels: 'wallpaper, wallpaper style, use as, set as, personalization, इस रूप में सेट करें',
    under: 'more',
    in: 'settings gallery',
    does: { hi: 'स्क्रीन के पीछे की फ़ोटो बदलना', en: 'change the wallpaper' },
  },
  accessibility: {
    labels: 'accessibility, सुलभता, एक्सेसिबिलिटी, सुगमता',
    under: 'system',
    in: 'settings',
    end: 'tap',
    does: { hi: 'देखने-सुनने में मदद की सेटिंग खोलना', en: 'open settings for seeing and hearing' },
  },
  security: {
    labels: '=security, security privacy, passwords security, biometrics security, security location, =सुरक्षा',
    in: 'settings',
    end: 'tap',
    does: { hi: 'फ़ोन की सुरक्षा की सेटिंग खोलना', en: 'open the security settings' },
  },
  privacy: {
    labels: '=privacy, security privacy, privacy protection, privacy and security',
    under: 'appSettings',
    in: 'settings chat social browser',
    end: 'tap',
    does: { hi: 'निजी जानकारी की सेटिंग खोलना', en: 'open the privacy settings' },
  },
  location: {
    labels: 'use location, =location, location access, जगह की जानकारी',
    under: 'security',
    in: 'settings',
    end: 'switch',
    thing: { hi: 'लोकेशन', en: 'location' },
    does: { hi: 'लोकेशन चालू या बंद करना', en: 'turn location on or off' },
  },
  safety: {
    labels: 'emergency sos, safety emergency, emergency, medical information',
    in: 'settings',
    does: { hi: 'इमरजेंसी की सेटिंग खोलना', en: 'open the emergency settings' },
  },
  accounts: {
    labels:
      'passwords accounts, accounts backup, accounts sync, =accounts, users accounts, password manager, =passwords, saved passwords',
    in: 'settings browser',
    does: { hi: 'फ़ोन से जुड़े अकाउंट देखना', en: 'see the accounts on this phone' },
  },
  wellbeing: {
    labels: 'digital wellbeing, screen time, parental controls, डिजिटल वेलबीइंग',
    in: 'settings',
    does: { hi: 'फ़ोन पर बिताया समय देखना', en: 'see time spent on the phone' },
  },
  system: {
    labels: '=system, general management, additional settings, system settings, सामान्य प्रबंधन, अतिरिक्त सेटिंग',
    in: 'settings',
  },
  aboutPhone: {
    labels: 'about phone, about device, about tablet, my device, फ़ोन के बारे में, फ़ोन का विवरण, =model',
    in: 'settings',
    end: 'tap',
    does: { hi: 'फ़ोन का मॉडल और जानकारी देखना', en: "see the phone's model and details" },
  },
  tips: {
    labels: 'tips support, tips help, user manual',
    in: 'settings',
    end: 'tap',
    does: { hi: 'फ़ोन चलाने के सुझाव देखना', en: 'see tips for using the phone' },
  },
};
