import { button, column, disc, GREEN, MIST, note, RED, spring, text, textButton, title } from '../kit/parts.ts';
import type { Widget } from '../kit/widget.ts';
import { scenery } from '../phone/controls.ts';
import type { Page, Ui } from '../phone/ui.ts';

const AMBER = '#A15C00';

const statusPage = (ui: Ui, mark: Widget, heading: string, lines: string[], support?: Widget): Widget =>
  column(
    { pad: 20, gap: 10 },
    column({ align: 'centre', pad: [ui.size.h > 600 ? 18 : 0, 0] }, mark),
    title(heading, { size: 23, centred: true, id: 'status_title' }),
    column({ fill: MIST, radius: 16, pad: 14, gap: 4 }, ...lines.map((line) => text(line, { centred: true }))),
    note(ui.t('Practice only. No money was spent.', 'यह सिर्फ़ अभ्यास था। कोई पैसा नहीं लगा।'), { centred: true }),
    spring,
    support,
    button(support ? ui.t('Close', 'बंद करें') : ui.t('Done', 'हो गया'), mark.fill ?? GREEN, ui.closeAll, {
      id: 'done_button',
    }),
  );

export const receipt =
  (heading: string, ...lines: string[]): Page =>
  (ui) =>
    statusPage(ui, disc('check', GREEN, 84), heading, lines);

/** `name` is what was being bought, such as "Recharge". Some apps report the payment's success beside its failure. */
export const troubledReceipt =
  (outcome: 'failed' | 'pending', name: string, detail: string): Page =>
  (ui) => {
    const support = textButton(ui.t('Contact support', 'सहायता से संपर्क करें'), scenery(ui), { id: 'contact_support' });
    if (outcome === 'pending') {
      const heading = ui.t(
        `${name} pending|${name} in progress||Awaiting confirmation`,
        `${name} पेंडिंग है|${name} प्रोसेस में है||पुष्टि का इंतज़ार है`,
      );
      const advice = ui.t('We are waiting for your bank', 'आपके बैंक के जवाब का इंतज़ार है');
      return statusPage(ui, disc('clock', AMBER, 84), heading, [detail, advice], support);
    }
    const heading = ui.t(
      `${name} not successful|${name} failed||${name} could not be completed`,
      `${name} सफल नहीं हुआ|${name} फ़ेल हो गया||${name} पूरा नहीं हो सका`,
    );
    const refund = ui.t('Any money debited will be refunded', 'कटे हुए पैसे वापस आ जाएंगे');
    const paid = ui.varies('paid but failed') ? [ui.t('Payment successful', 'भुगतान सफल रहा')] : [];
    return statusPage(ui, disc('close', RED, 84), heading, [...paid, detail, refund], support);
  };
