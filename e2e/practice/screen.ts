import { DOUBLE_TAP_MS, type Point, type Rect } from '@phone-guide/guide';
import { LONG_PRESS_MS, SETTLE_MS } from '@phone-guide/practice';
import type { Body, Glance } from '@phone-guide/practice/testing';
import type { Locator, Page } from 'playwright-core';

/** A tap that changes nothing is counted by the guide within this time. */
const ANSWER_MS = 4000;
/** The first request waits for the interpreter to load. */
const LOADING_MS = 20_000;
const POLL_MS = 2 * SETTLE_MS;
const DRAG_STEPS = 6;
const THINKING = /^(Looking|देख रहे हैं)…$/;

/** Runs in the page. Everything comes from what is drawn, in the page's own pixels. */
function drawnOverlay(): Glance {
  const all = (selector: string): HTMLElement[] => [
    ...document.querySelectorAll<HTMLElement>(`[data-testid="overlay"] [data-testid${selector}]`),
  ];
  const rectOf = (element: Element): Rect => {
    const { x, y, width, height } = element.getBoundingClientRect();
    return { x, y, w: width, h: height };
  };
  const [from] = all('$="-from"');
  const [to] = all('$="-to"');
  const kind = from?.dataset.testid === 'swipe-from' ? 'swipe' : 'longPress';
  return {
    rings: all('="ring"').map(rectOf),
    gesture: from && to ? { kind, from: rectOf(from), to: rectOf(to) } : null,
    tone: all('^="bubble-"')[0]?.dataset.testid?.slice('bubble-'.length),
    text: all('="bubble-text"')[0]?.textContent ?? '',
    words: all('="words"')[0]?.textContent ?? undefined,
    buttonIds: all('^="overlay-"').map((button) => button.dataset.testid?.slice('overlay-'.length) ?? ''),
    buttonLabels: all('^="overlay-"').map((button) => button.textContent ?? ''),
  };
}

/** The practice phone in a browser, seen and touched as a person would: by what is drawn, with the mouse. */
export class PracticeScreen implements Body {
  readonly page: Page;
  readonly phone: Locator;
  readonly chip: Locator;
  /** Speaks into the talk chip. */
  private readonly speak: (words: string, chip: Locator) => Promise<void>;
  private pressedAt = 0;

  constructor(page: Page, speak: PracticeScreen['speak']) {
    this.page = page;
    this.speak = speak;
    this.phone = page.getByTestId('practice-phone');
    this.chip = page.getByRole('button', { name: /^(Talk|Listening|बोलिए|सुन रहे हैं)$/ }).last();
  }

  glance(): Promise<Glance> {
    return this.page.evaluate(drawnOverlay);
  }

  read(rect: Rect): Promise<string> {
    return this.phone.evaluate((phone, { x, y, w, h }) => {
      const isInside = (element: Element): boolean => {
        const box = element.getBoundingClientRect();
        return box.top >= y - 4 && box.bottom <= y + h + 4 && box.left >= x - 4 && box.right <= x + w + 8;
      };
      return [...phone.querySelectorAll('div')]
        .filter(isInside)
        .map((element) => `${element.ariaLabel ?? ''} ${element.textContent}`)
        .join(' ');
    }, rect);
  }

  /** By view id, or by the label of an icon, or by its text. */
  async find(name: string): Promise<Rect | undefined> {
    const { phone } = this;
    const views = phone
      .getByTestId(name)
      .or(phone.getByLabel(name, { exact: true }))
      .or(phone.getByText(name, { exact: true }));
    const box = (await views.count()) > 0 ? await views.last().boundingBox() : null;
    return box ? { x: box.x, y: box.y, w: box.width, h: box.height } : undefined;
  }

  /** Taps views by name, without the guide. */
  async open(...names: string[]): Promise<void> {
    for (const name of names) {
      const rect = await this.find(name);
      if (!rect) throw new Error(`${name} is not on the practice phone`);
      await this.page.mouse.click(rect.x + rect.w / 2, rect.y + rect.h / 2);
      await this.page.waitForTimeout(POLL_MS);
    }
  }

  async tap({ x, y }: Point): Promise<void> {
    const { tone, buttonIds } = await this.glance();
    const isQuiet = tone === 'paused' || buttonIds.includes('typed');
    await this.act(() => this.page.mouse.click(x, y), isQuiet ? 2 * POLL_MS : ANSWER_MS);
  }

  async longPress({ x, y }: Point): Promise<void> {
    await this.act(() => this.page.mouse.click(x, y, { delay: 2 * LONG_PRESS_MS }));
  }

  async drag(from: Point, to: Point): Promise<boolean> {
    const { mouse } = this.page;
    const before = await this.phone.innerHTML();
    await this.act(async () => {
      await mouse.move(from.x, from.y);
      await mouse.down();
      await mouse.move(to.x, to.y, { steps: DRAG_STEPS });
      await mouse.up();
    }, 6 * POLL_MS);
    return (await this.phone.innerHTML()) !== before;
  }

  async type(text: string): Promise<void> {
    await this.act(async () => {
      await this.page.keyboard.press('ControlOrMeta+a');
      await this.page.keyboard.type(text);
    });
  }

  /** A considered press: the guide ignores one that follows the last too closely. */
  async press(buttonId: string): Promise<void> {
    await this.page.waitForTimeout(Math.max(0, this.pressedAt + DOUBLE_TAP_MS - Date.now()));
    await this.act(async () => {
      await this.page.getByTestId(`overlay-${buttonId}`).click();
      this.pressedAt = Date.now();
    });
  }

  /** Holds the talk chip, speaks and lets go. */
  async say(words: string): Promise<void> {
    await this.act(() => this.speak(words, this.chip), LOADING_MS);
  }

  async add(words: string): Promise<void> {
    await this.act(() => this.chip.click());
    await this.say(words);
  }

  /** No browser test may rest on the guide asking whether the task is done. */
  async isSatisfied(): Promise<boolean> {
    return false;
  }

  /** Does something, then waits until the overlay has changed and is still again, or for `patience`. */
  async act(action: () => Promise<unknown>, patience = ANSWER_MS): Promise<void> {
    const before = JSON.stringify(await this.glance());
    await action();
    let last = before;
    for (let waited = 0; ; waited += POLL_MS) {
      await this.page.waitForTimeout(POLL_MS);
      const glance = await this.glance();
      const now = JSON.stringify(glance);
      if (now === last && !THINKING.test(glance.text) && (now !== before || waited >= patience)) return;
      last = now;
    }
  }
}
