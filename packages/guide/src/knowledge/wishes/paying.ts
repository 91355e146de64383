import type { Wishes } from '../types.ts';

/** Recharges, bills and money. */
export const PAYING: Wishes = {
  recharge: {
    labels: 'mobile recharge, recharge now, =recharge, prepaid, recharge mobile, =mobile, prepaid mobile',
    in: 'recharge payment',
    flow: 'recharge',
    lies: 'firstPage',
    does: { hi: 'मोबाइल रिचार्ज करना', en: 'recharge a mobile' },
  },
  dthRecharge: {
    labels: 'dth, cable tv, tv recharge',
    under: 'bills',
    in: 'payment recharge',
    flow: 'bill',
    lies: 'firstPage',
    does: { hi: 'टीवी का रिचार्ज करना', en: 'recharge the TV' },
  },
  electricityBill: {
    labels: 'electricity',
    under: 'bills',
    in: 'payment recharge',
    flow: 'bill',
    lies: 'firstPage',
    does: { hi: 'बिजली का बिल भरना', en: 'pay the electricity bill' },
  },
  gasBooking: {
    labels: 'book cylinder, gas, lpg',
    under: 'bills',
    in: 'gas payment recharge',
    does: { hi: 'गैस सिलेंडर बुक करना', en: 'book a gas cylinder' },
  },
  waterBill: {
    labels: '=water, water bill',
    under: 'bills',
    in: 'payment recharge',
    flow: 'bill',
    does: { hi: 'पानी का बिल भरना', en: 'pay the water bill' },
  },
  bills: {
    labels: 'pay bills, bill payments, =bills, recharge bills',
    in: 'payment recharge',
    lies: 'firstPage',
    does: { hi: 'कोई बिल भरना', en: 'pay a bill' },
  },
  plans: {
    labels: 'view plans, browse plans, see plans, =plans, all plans',
    under: 'recharge',
    in: 'recharge',
    end: 'tap',
    does: { hi: 'रिचार्ज के प्लान देखना', en: 'look at recharge plans' },
  },
  ownNumber: { labels: 'my number, =self, own number, मेरा नंबर' },
  dataPack: {
    labels: 'data pack, data add on, data booster, =data',
    under: 'plans',
    in: 'recharge',
    does: { hi: 'ऊपर से और डेटा डलवाना', en: 'buy some extra data' },
  },
  dataLeft: {
    labels: 'data balance, my plan, check usage, view details, data left, balance, validity',
    in: 'recharge',
    end: 'tap',
    does: { hi: 'बचा हुआ डेटा देखना', en: 'see how much data is left' },
  },
  callerTune: {
    labels: 'jiotunes, hello tunes, caller tune',
    in: 'recharge',
    does: { hi: 'कॉलर ट्यून लगाना', en: 'set a caller tune' },
  },
  sendMoney: {
    labels: 'send money, pay anyone, to mobile number, =payment, pay contacts, payments',
    in: 'payment chat',
    does: { hi: 'पैसे भेजना', en: 'send money' },
  },
  bankBalance: {
    labels: 'check balance, bank balance',
    in: 'payment bank',
    does: { hi: 'बैंक का बैलेंस देखना', en: 'check your bank balance' },
  },
  paymentHistory: {
    labels: 'transaction history, payment history, recharge history, =history',
    under: 'profile',
    in: 'payment recharge',
    end: 'tap',
    does: { hi: 'पिछले लेन-देन देखना', en: 'see your past payments' },
  },
};
