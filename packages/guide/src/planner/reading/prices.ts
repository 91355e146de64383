import type { Control } from '../../screen/view.ts';
import { normalise } from '../../text/index.ts';

const PRICE = /(?:₹|rs\.? ?|\$)\s?(\d[\d,]*(?:\.\d+)?)/;
const CONDITION = /off|above|free|save|छूट|बचत/;

/** The price in a text. */
export function priceIn(text: string): number | undefined {
  const figure = PRICE.exec(normalise(text))?.[1];
  return figure ? Number(figure.replaceAll(',', '')) : undefined;
}

/** The price on a row. A sum in an offer, such as "₹80 off", is not one. */
export function priceOf({ texts }: Control): number | undefined {
  const text = texts.map(normalise).find((each) => PRICE.test(each));
  return text && !CONDITION.test(text) ? priceIn(text) : undefined;
}
