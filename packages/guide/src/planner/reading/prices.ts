import type { Control } from '../../screen/view.ts';
import { normalise } from '../../text/index.ts';
import type { Scene } from './scene.ts';

const PRICE = /(?:₹|rs\.? ?|\$)\s?(\d[\d,]*(?:\.\d+)?)/;
const CONDITION = /off|above|free|save|छूट|बचत/;

/** The price in a text. */
function priceIn(text: string): number | undefined {
  const figure = PRICE.exec(normalise(text))?.[1];
  return figure ? Number(figure.replaceAll(',', '')) : undefined;
}

/** The price on a row. A sum in an offer, such as "₹80 off", is not one. */
export function priceOf({ texts }: Control): number | undefined {
  const text = texts.map(normalise).find((each) => PRICE.test(each));
  return text && !CONDITION.test(text) ? priceIn(text) : undefined;
}

/** On a page with a price, the button that leads to paying it. It stays put while the page's list scrolls. */
export function payButtonOf(scene: Scene): Control | undefined {
  if (!scene.controls.some((control) => priceOf(control) !== undefined)) return undefined;
  const isFixed = ({ inList, role }: Control): boolean => !inList && role === 'button';
  return scene.seek('checkout', isFixed) ?? scene.find('checkout') ?? scene.seek('recharge', isFixed);
}
