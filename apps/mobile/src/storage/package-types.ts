/** A row as it was before and after a package. `before` is null for a row that the package added. */
export interface RowChange {
  before: { id: string } | null;
  after: { id: string };
  /** Later changes have higher ones. The first release wrote none, so its changes go by when they were sent. */
  turn?: number;
}

export const PACKAGE_TABLES = ['settings', 'reminders', 'notes', 'tasks', 'medicines', 'relatives'] as const;
export type PackageTable = (typeof PACKAGE_TABLES)[number];

/** Enough to undo a package. */
export type PackageChanges = Partial<Record<PackageTable, RowChange[]>>;
