import type { Cancel, Device } from '@phone-guide/guide';
import { makeAutoObservable, observable, observableRef } from 'mobx';
import { launcher } from '../apps/launcher.ts';
import { popUpFor } from '../apps/popups.ts';
import type { Scroll } from '../kit/widget.ts';
import type { App, Page, PageControls } from './ui.ts';

const TOAST_MS = 2500;

export type Clock = Pick<Device, 'after' | 'now'>;

/** An open page, sheet or dialog, with what has been typed in it and how far it is scrolled. */
export interface Entry {
  app: App;
  page: Page;
  kind: 'page' | 'sheet' | 'dialog';
  values: Map<string, string>;
  scroll: Scroll;
}

const entryOf = (app: App, page: Page, kind: Entry['kind'] = 'page'): Entry => ({
  app,
  page,
  kind,
  values: observable.map<string, string>(),
  scroll: observable({ offset: 0 }),
});

/** What is open on the phone: a stack of pages over the home screen, the focused field and the toast. */
export class Windows {
  top = entryOf(launcher, launcher.start);
  below: Entry[] = [];
  /** The apps that have been opened, the latest first. */
  visited: App[] = [];
  focused: string | null = null;
  toast: string | null = null;
  private cancelToast: Cancel | null = null;
  private readonly clock: Clock;
  private readonly seed: number | undefined;

  constructor(clock: Clock, seed: number | undefined) {
    this.clock = clock;
    this.seed = seed;
    makeAutoObservable<this, 'clock' | 'cancelToast'>(
      this,
      {
        top: observableRef,
        below: observableRef,
        visited: observableRef,
        clock: false,
        cancelToast: false,
        controlsOf: false,
      },
      { autoBind: true },
    );
  }

  /** The topmost page, then the sheets and dialogs over it. */
  get inSight(): Entry[] {
    const stack = [...this.below, this.top];
    return stack.slice(stack.map(({ kind }) => kind).lastIndexOf('page'));
  }

  push(app: App, page: Page, kind: Entry['kind'] = 'page', focus: string | null = null): void {
    this.below = [...this.below, this.top];
    this.top = entryOf(app, page, kind);
    this.focused = focus;
  }

  /** Closes all but the lowest pages. The home screen always stays. */
  keep(count: number): void {
    const depth = Math.max(0, count - 1);
    this.top = this.below[depth] ?? this.top;
    this.below = this.below.slice(0, depth);
    this.focused = null;
  }

  replace(entry: Entry, page: Page): void {
    if (this.top === entry) this.top = entryOf(entry.app, page);
  }

  start(app: App): void {
    const popUp = this.visited.includes(app) ? undefined : popUpFor(app, this.seed);
    this.visited = [app, ...this.visited.filter((other) => other !== app)];
    this.keep(1);
    this.push(app, app.start);
    if (popUp) this.push(app, popUp, 'dialog');
  }

  focus(key: string | null): void {
    this.focused = key;
  }

  showToast(text: string | null): void {
    this.toast = text;
    this.cancelToast?.();
    this.cancelToast = text === null ? null : this.clock.after(TOAST_MS, () => this.showToast(null));
  }

  controlsOf(entry: Entry): PageControls {
    const { app, values, scroll } = entry;
    const stack = (): Entry[] => [...this.below, this.top];
    return {
      scroll,
      focused: entry === this.top ? this.focused : null,
      value: (key) => values.get(key) ?? '',
      set: (key, value) => values.set(key, value),
      focus: this.focus,
      open: (page, focus, given = {}) => {
        this.push(app, page, 'page', focus);
        for (const [key, value] of Object.entries(given)) this.top.values.set(key, value);
      },
      openBriefly: (page, milliseconds, next) => {
        this.push(app, page);
        const brief = this.top;
        this.clock.after(milliseconds, () => this.replace(brief, next));
      },
      sheet: (page) => this.push(app, page, 'sheet'),
      dialog: (page) => this.push(app, page, 'dialog'),
      close: () => this.keep(stack().indexOf(entry)),
      closeAll: () => this.keep(stack().findIndex((open) => open.app === app) + 1),
      launch: this.start,
      toast: this.showToast,
    };
  }
}
