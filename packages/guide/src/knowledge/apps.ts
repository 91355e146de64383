import type { Phrase } from '../text/index.ts';
import type { AppKind } from './types.ts';

interface AppFamily {
  /** Well-known apps, best first. */
  packages: string;
  /** Concepts that give the kind away in an app's label or in its package name. */
  named: string;
}

/** An app can be of several kinds. One that no list has is known by its name. */
export const APP_FAMILIES: Record<AppKind, AppFamily> = {
  settings: { packages: 'com.android.settings', named: 'setting' },
  chat: {
    packages:
      'com.whatsapp com.whatsapp.w4b org.telegram.messenger org.thoughtcrime.securesms com.facebook.orca com.imo.android.imoim',
    named: 'whatsapp chat messenger telegram',
  },
  sms: {
    packages: 'com.google.android.apps.messaging com.samsung.android.messaging com.android.mms com.android.messaging',
    named: 'sms message messaging smsmessenger inbox',
  },
  dialer: {
    packages:
      'com.google.android.dialer com.samsung.android.dialer com.android.dialer com.samsung.android.incallui com.android.incallui com.truecaller',
    named: 'dialer phone call truecaller',
  },
  contacts: {
    packages: 'com.google.android.contacts com.samsung.android.app.contacts com.android.contacts',
    named: 'contact phonebook',
  },
  video: {
    packages:
      'com.google.android.youtube in.startv.hotstar com.mxtech.videoplayer.ad com.jio.jioplay.tv com.graymatrix.did com.sonyliv com.netflix.mediaclient com.amazon.avod.thirdpartyclient',
    named: 'youtube video tube tv hotstar',
  },
  music: {
    packages:
      'com.jio.media.jiobeats com.spotify.music com.gaana com.google.android.apps.youtube.music com.miui.player',
    named: 'song musicplayer radio spotify',
  },
  camera: {
    packages: 'com.sec.android.app.camera com.google.android.GoogleCamera com.android.camera com.android.camera2',
    named: 'camera',
  },
  gallery: {
    packages:
      'com.sec.android.gallery3d com.miui.gallery com.google.android.apps.photos com.google.android.apps.photosgo',
    named: 'gallery photo album',
  },
  clock: {
    packages: 'com.google.android.deskclock com.sec.android.app.clockpackage com.android.deskclock',
    named: 'clock alarm',
  },
  maps: { packages: 'com.google.android.apps.maps com.mmi.maps com.waze', named: 'map' },
  store: { packages: 'com.android.vending', named: 'playstore' },
  food: {
    packages: 'com.application.zomato in.swiggy.android com.Dominos com.ubercab.eats com.dd.doordash',
    named: 'food restaurant kitchen zomato swiggy',
  },
  grocery: {
    packages:
      'com.grofers.customerapp com.zeptoconsumerapp com.bigbasket.mobileapp com.jpl.jiomart in.dmart in.swiggy.android.instamart app.mycountrydelight.in.countrydelight com.licious com.dunzo.user com.raincan.android.hybrid in.swiggy.android in.amazon.mShop.android.shopping com.flipkart.android',
    named: 'grocery vegetable mart basket blinkit zepto',
  },
  shopping: {
    packages:
      'in.amazon.mShop.android.shopping com.flipkart.android com.meesho.supply com.myntra.android com.ril.ajio com.flipkart.shopsy com.snapdeal.main com.fsn.nykaa com.amazon.mShop.android.shopping',
    named: 'shop amazon flipkart meesho',
  },
  recharge: {
    packages: 'com.jio.myjio com.myairtelapp com.mventus.selfcare.activity com.ryzmedia.tatasky',
    named: 'recharge bill myjio airtel',
  },
  payment: {
    packages: 'com.phonepe.app com.google.android.apps.nbu.paisa.user net.one97.paytm in.org.npci.upiapp',
    named: 'phonepe paytm gpay bhim pay upi',
  },
  browser: {
    packages:
      'com.android.chrome com.google.android.googlequicksearchbox com.sec.android.app.sbrowser org.mozilla.firefox',
    named: 'chrome browser',
  },
  mail: { packages: 'com.google.android.gm com.microsoft.office.outlook', named: 'email' },
  social: {
    packages: 'com.facebook.katana com.facebook.lite com.instagram.android in.mohalla.sharechat com.twitter.android',
    named: 'facebook instagram social',
  },
  files: {
    packages:
      'com.google.android.apps.nbu.files com.sec.android.app.myfiles com.mi.android.globalFileexplorer com.google.android.documentsui',
    named: 'file filemanager',
  },
  calendar: { packages: 'com.google.android.calendar com.samsung.android.calendar', named: 'calendar' },
  cab: { packages: 'com.ubercab com.olacabs.customer com.rapido.passenger', named: 'cab uber ola rapido' },
  train: {
    packages:
      'com.whereismytrain.android cris.org.in.prs.ima com.ixigo.train.ixitrain com.confirmtkt.lite com.cris.utsmobile',
    named: 'train',
  },
  news: {
    packages:
      'com.google.android.apps.magazines com.eterno com.ak.ta.dainikbhaskar.activity in.AajTak.headlines com.nis.app',
    named: 'news',
  },
  calculator: { packages: 'com.google.android.calculator com.sec.android.app.popupcalculator', named: 'calculator' },
  notes: { packages: 'com.google.android.keep com.samsung.android.app.notes com.miui.notes', named: 'note' },
  weather: { packages: 'com.google.android.apps.weather com.miui.weather2', named: 'weather' },
  translate: { packages: 'com.google.android.apps.translate', named: 'translate' },
  medicine: {
    packages: 'com.aranoah.healthkart.plus com.phonegap.rxpal com.apollo.patientapp',
    named: 'medicine pharmacy',
  },
  documents: { packages: 'com.digilocker.android in.gov.uidai.mAadhaarPlus', named: 'digilocker' },
  government: { packages: 'in.gov.umang.negd.g2c', named: 'umang' },
  bank: {
    packages:
      'com.sbi.lotusintouch com.snapwork.hdfc com.csam.icici.bank.imobile com.axis.mobile com.msf.kbank.mobile com.Version1 com.bankofbaroda.mconnect com.canarabank.mobility com.infrasoft.uboi',
    named: 'bank yono',
  },
  gas: { packages: 'cx.indianoil.in', named: 'gas indianoil' },
  tv: {
    packages: 'in.startv.hotstar com.jio.jioplay.tv com.graymatrix.did com.sonyliv',
    named: 'hotstar jiohotstar',
  },
  callerId: { packages: 'com.truecaller', named: 'truecaller' },
};

/** Parts of the package names of windows that another app opens for a moment: pickers, share sheets, permissions. */
export const HELPER_PACKAGES =
  /^android$|permissioncontroller|packageinstaller|intentresolver|photopicker|providers\.media|documentsui|systemui|\.gms$|incallui|telecom|soundpicker|settings\.intelligence|securitycenter/;

/** Kinds of app that another one borrows to take or pick something. */
export const BORROWED_KINDS: readonly AppKind[] = ['camera', 'gallery', 'files', 'contacts'];

/** How to name a kind of app that a goal cannot do without, when the phone has none. */
export const NEEDED_APPS: Partial<Record<AppKind, Phrase>> = {
  food: { en: 'An app for ordering food', hi: 'खाना मँगाने वाला ऐप' },
  grocery: { en: 'An app for groceries', hi: 'राशन मँगाने वाला ऐप' },
  shopping: { en: 'An app for shopping', hi: 'खरीदारी वाला ऐप' },
  recharge: { en: 'An app for recharges and bills', hi: 'रिचार्ज और बिल वाला ऐप' },
  payment: { en: 'An app for payments', hi: 'पैसे भेजने वाला ऐप' },
  cab: { en: 'An app for booking a cab', hi: 'गाड़ी बुलाने वाला ऐप' },
  train: { en: 'An app for trains', hi: 'ट्रेन वाला ऐप' },
  government: { en: 'UMANG, the app for government services,', hi: 'सरकारी सेवाओं वाला उमंग ऐप' },
  bank: { en: "Your bank's app", hi: 'आपके बैंक का ऐप' },
  documents: { en: 'DigiLocker', hi: 'डिजिलॉकर' },
  medicine: { en: 'An app for medicines', hi: 'दवाई वाला ऐप' },
  maps: { en: 'An app for maps', hi: 'नक्शे वाला ऐप' },
};
