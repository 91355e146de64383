export interface ReminderNotice {
  id: string;
  title: string;
  body: string;
  at: Date;
  /** Android repeats it at this time every day, with the app closed too. */
  isDaily?: boolean;
}

/** Notifications are for reminders alone. Ids that this app did not give are never listed or touched. */
export interface Notifications {
  isAllowed(): Promise<boolean>;
  /** Shows the system's prompt where it still can. */
  ask(): Promise<boolean>;
  /** Null where the app cannot open the system's notification settings. */
  openSettings: (() => Promise<void>) | null;
  /** Android's own leave to ring on the minute. Absent where none is needed. */
  exactTimes?: { isAllowed(): Promise<boolean>; ask(): Promise<boolean> };
  /** Replaces everything that was scheduled. Each `at` is in the future. */
  schedule(notices: readonly ReminderNotice[]): Promise<void>;
  showNow(notice: ReminderNotice): Promise<void>;
  /** The ids of those that are showing. */
  showing(): Promise<string[]>;
  dismiss(id: string): Promise<void>;
  /** `opened` is also called for a tap that started the app. */
  listen(listeners: { shown(id: string): void; opened(id: string): void }): void;
}
