import type { Wishes } from '../types.ts';

/** The Play Store. */
export const GETTING_APPS: Wishes = {
  installApp: {
    labels: '=install, =get',
    in: 'store',
    flow: 'search',
    end: 'tap',
    does: { hi: 'नया ऐप डालना', en: 'install a new app' },
  },
  updateApp: {
    labels: '=update, update all, update from play, updates available',
    under: 'manageApps',
    in: 'store',
    end: 'tap',
    does: { hi: 'एक ऐप अपडेट करना', en: 'update an app' },
  },
  manageApps: {
    labels: 'manage apps device, my apps, ऐप और डिवाइस मैनेज करें',
    under: 'profile',
    in: 'store',
    does: { hi: 'प्ले स्टोर में अपने ऐप देखना', en: 'see your apps in the Play Store' },
  },
  openApp: {
    labels: '=open, =play',
    in: 'store settings',
    end: 'tap',
    does: { hi: 'यह ऐप खोलना', en: 'open this app' },
  },
  storeSubscriptions: {
    labels: 'payments subscriptions, subscriptions, purchases memberships',
    under: 'profile appSettings',
    in: 'store video',
    does: { hi: 'हर महीने पैसे लेने वाले ऐप देखना', en: 'see your paid subscriptions' },
  },
  playProtect: {
    labels: 'play protect, security scan, app security, =scan, harmful apps',
    under: 'profile security',
    in: 'store settings',
    does: { hi: 'फ़ोन में वायरस की जाँच करना', en: 'check the phone for harmful apps' },
  },
  games: {
    labels: '=games',
    in: 'store',
    end: 'tap',
    lies: 'firstPage',
    does: { hi: 'खेलने के लिए गेम देखना', en: 'look for games' },
  },
  updateAll: {
    labels: 'update all',
    under: 'manageApps',
    in: 'store',
    end: 'tap',
    does: { hi: 'सारे ऐप अपडेट करना', en: 'update all your apps' },
  },
  popularApps: {
    labels: 'top charts, top free',
    in: 'store',
    end: 'tap',
    does: { hi: 'सबसे मशहूर ऐप देखना', en: 'see the most popular apps' },
  },
};
