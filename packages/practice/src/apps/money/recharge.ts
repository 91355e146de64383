import type { Icon } from '../../kit/art.ts';
import {
  avatar,
  banner,
  button,
  chip,
  column,
  disc,
  divider,
  grid,
  HAIRLINE,
  icon,
  iconButton,
  listRow,
  MIST,
  note,
  picture,
  row,
  rupees,
  spring,
  text,
  tile,
  title,
  WHITE,
} from '../../kit/parts.ts';
import type { Widget } from '../../kit/widget.ts';
import { appBar, input, list, scenery, tabs, topBar } from '../../phone/controls.ts';
import type { App, Page, Ui } from '../../phone/ui.ts';
import { PURPLE, paymentChoice } from '../payment.ts';
import { say } from '../people.ts';
import { receipt } from '../receipts.ts';
import { billers } from './electricity.ts';
import { scanAndPay } from './scan.ts';

const NUMBER = 'et_mobile_number';
const NUMBER_DIGITS = 10;
/** Tall enough that the last plan lies below the display, as on a real list. */
const PLAN_CARD_DP = 140;
const OWN_NUMBER = '5550001111';

interface Plan {
  price: number;
  days: number;
  data: string;
}

const PLANS: Plan[] = [
  { price: 199, days: 18, data: '1.5 GB' },
  { price: 299, days: 28, data: '1.5 GB' },
  { price: 349, days: 28, data: '2 GB' },
  { price: 579, days: 56, data: '1.5 GB' },
  { price: 859, days: 84, data: '2 GB' },
];

const validity = (ui: Ui, { days }: Plan): string =>
  ui.t(`Validity: ${days} days||Valid for ${days} days`, `वैधता: ${days} दिन||${days} दिन चलेगा`);
const allowance = (ui: Ui, { data }: Plan): string =>
  ui.t(`${data}/day · Unlimited calls`, `${data}/दिन · अनलिमिटेड कॉल`);

const summary =
  (number: string, plan: Plan): Page =>
  (ui) => {
    const settle = (): Page => {
      ui.world.recharges.push({ number, price: plan.price, days: plan.days });
      const paid = ui.t(
        `Recharge of ${rupees(plan.price)} for ${number}`,
        `${number} पर ${rupees(plan.price)} का रिचार्ज`,
      );
      return receipt(
        ui.t('Recharge successful||Your pack is now active', 'रिचार्ज सफल रहा||आपका पैक चालू हो गया'),
        paid,
        validity(ui, plan),
      );
    };
    const pay = (): void =>
      ui.open(
        paymentChoice({
          name: ui.t('Recharge', 'रिचार्ज'),
          payee: say(ui, recharge.label),
          amount: plan.price,
          allowsCash: false,
          settle,
        }),
      );
    return column(
      {},
      appBar(ui, ui.t('Plan details', 'प्लान की जानकारी')),
      listRow({ lead: avatar(number, 42), name: number, detail: ui.t('Prepaid', 'प्रीपेड') }),
      column(
        { pad: 16 },
        column(
          { fill: MIST, radius: 16, pad: 16, gap: 4 },
          title(rupees(plan.price), { size: 30 }),
          text(validity(ui, plan)),
          text(allowance(ui, plan)),
        ),
      ),
      spring,
      column(
        { pad: 14 },
        button(
          ui.t('Proceed to pay|Continue|Recharge now||Get this pack', 'आगे बढ़ें|जारी रखें|अभी रिचार्ज करें||यह पैक लें'),
          PURPLE,
          pay,
          {
            id: 'btn_proceed',
          },
        ),
      ),
    );
  };

const plans =
  (number: string): Page =>
  (ui) => {
    const card = (plan: Plan): Widget =>
      row(
        { id: 'plan_card', minH: PLAN_CARD_DP, pad: [12, 16], gap: 12, onTap: () => ui.open(summary(number, plan)) },
        title(rupees(plan.price), { size: 22, id: 'tv_price' }),
        column(
          { flex: 1, gap: 4 },
          text(validity(ui, plan), { size: 15, id: 'tv_validity' }),
          note(allowance(ui, plan)),
          note(
            ui.t(
              '100 SMS/day · Free national roaming, caller tunes and live TV',
              '100 SMS/दिन · रोमिंग, कॉलर ट्यून और लाइव टीवी मुफ़्त',
            ),
          ),
        ),
        icon('chevron', { size: 20 }),
      );
    return column(
      {},
      appBar(ui, ui.t('Select a plan|Choose a pack', 'प्लान चुनें|पैक चुनें')),
      row(
        { pad: [6, 14], gap: 8 },
        chip(ui.t('Popular', 'लोकप्रिय'), scenery(ui), { fill: PURPLE, colour: WHITE, selected: true }),
        chip(ui.t('Data', 'डेटा'), scenery(ui)),
        chip(ui.t('Top-up', 'टॉप-अप'), scenery(ui)),
      ),
      list(ui, {}, ...ui.shuffled('plans', PLANS).flatMap((plan) => [card(plan), divider])),
    );
  };

const whose: Page = (ui) => {
  const typed = ui.value(NUMBER);
  const next = (): void =>
    typed.length === NUMBER_DIGITS ? ui.open(plans(typed)) : ui.toast(ui.t('Enter all 10 digits', 'पूरे 10 अंक डालें'));
  return column(
    {},
    appBar(ui, ui.t('Mobile recharge', 'मोबाइल रिचार्ज')),
    column(
      { pad: 14, gap: 10 },
      input(
        ui,
        NUMBER,
        ui.t('Enter mobile number', 'मोबाइल नंबर डालें'),
        { keys: 'digits', maxLength: NUMBER_DIGITS, onSubmit: next },
        { border: HAIRLINE, radius: 12 },
      ),
      !!typed && button(ui.t('Continue', 'आगे बढ़ें'), PURPLE, next, { id: 'btn_continue' }),
    ),
    note(ui.t('Recent', 'हाल के'), { pad: [4, 16], bold: true }),
    listRow(
      { lead: avatar(OWN_NUMBER, 42), name: ui.t('My number', 'मेरा नंबर'), detail: OWN_NUMBER },
      { id: 'recent_item', onTap: () => ui.open(plans(OWN_NUMBER)) },
    ),
  );
};

const home: Page = (ui) => {
  const services: [Icon, string, () => void][] = [
    [
      'phone',
      ui.t('Mobile Recharge|Recharge|Prepaid mobile||Top up a phone', 'मोबाइल रिचार्ज|रिचार्ज||फ़ोन में बैलेंस डालें'),
      () => ui.open(whose),
    ],
    ['tv', 'DTH', scenery(ui)],
    ['bolt', ui.t('Electricity||Power bill', 'बिजली||लाइट का बिल'), () => ui.open(billers)],
    ['wifi', ui.t('Broadband', 'ब्रॉडबैंड'), scenery(ui)],
    ['food', ui.t('Gas cylinder', 'गैस सिलेंडर'), scenery(ui)],
    ['card', 'FASTag', scenery(ui)],
  ];
  const tiles = ui
    .shuffled('services', services)
    .map(([name, label, onTap]) => tile(disc(name, PURPLE, 48, { radius: 16 }), label, onTap, { id: 'category_item' }));
  return column(
    { fill: MIST, statusFill: PURPLE },
    topBar(
      { fill: PURPLE },
      title(say(ui, recharge.label), { flex: 1, size: 20, colour: WHITE, pad: [0, 10] }),
      iconButton('qr', ui.t('Scan QR code||Pay at a shop', 'QR कोड स्कैन करें||दुकान पर भुगतान'), () => scanAndPay(ui), {
        colour: WHITE,
        id: 'iv_scan',
      }),
      iconButton('bell', '', scenery(ui), { colour: WHITE, id: 'iv_notification' }),
    ),
    list(
      ui,
      { pad: 12, gap: 12 },
      banner(
        ui.t('Movies for a month', 'महीने भर फ़िल्में'),
        ui.t('With selected packs', 'चुनिंदा पैक के साथ'),
        '#C2410C',
        picture('kites', { w: 84, h: 68 }),
        scenery(ui),
      ),
      column(
        { fill: WHITE, radius: 16, pad: 12, gap: 6 },
        text(ui.t('Bills and top-ups', 'बिल और टॉप-अप'), { bold: true }),
        ...grid(3, tiles),
      ),
    ),
    tabs(
      ui,
      PURPLE,
      ['home', ui.t('Home', 'होम')],
      ['star', ui.t('Offers', 'ऑफ़र')],
      ['clock', ui.t('History', 'इतिहास')],
    ),
  );
};

export const recharge: App = {
  packageName: 'in.turant.recharge',
  label: { en: 'Turant Recharge', hi: 'तुरंत रिचार्ज' },
  aliases: ['PhonePe', 'Paytm', 'Google Pay'],
  icon: 'bolt',
  colour: '#6D2FB8',
  start: home,
};
