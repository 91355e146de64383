import type { InstalledApp } from '../screen/types.ts';
import { lazy, memoised, wordsOf } from '../text/index.ts';
import { APP_FAMILIES } from './apps.ts';
import { listOf } from './index.ts';
import { readSentence, termOf } from './lexicon.ts';
import type { AppKind } from './types.ts';

const families = lazy(() =>
  Object.entries(APP_FAMILIES).map(([kind, { packages, named }]) => ({
    kind: kind as AppKind,
    packages: listOf(packages),
    named: listOf(named).map(termOf),
  })),
);

/** "Alarmy" is a clock, but "Cabbage" no cab. */
const MIN_PREFIX_LETTERS = 5;
const CAMEL_HUMP = /([a-z])([A-Z])/g;

/** The kinds that a name gives away. Its last telling word decides: "Uber Eats" is food, and "Phone Recharge" no dialler. */
const kindsNamed = memoised((name): AppKind[] => {
  const spellings = [name, name.replace(CAMEL_HUMP, '$1 $2')];
  for (const words of spellings.map((spelling) => readSentence(wordsOf(spelling), false))) {
    for (const { base, meanings } of words.reverse()) {
      const literal = families().filter(({ named }) => named.includes(base) && meanings.has(base));
      const found =
        literal.length > 0
          ? literal
          : families().filter(({ named }) =>
              named.some((term) => meanings.has(term) || (term.length >= MIN_PREFIX_LETTERS && base.startsWith(term))),
            );
      if (found.length > 0) return found.map(({ kind }) => kind);
    }
  }
  return [];
});

const kindsListed = memoised((packageName): AppKind[] =>
  families().flatMap(({ kind, packages }) => (packages.includes(packageName) ? kind : [])),
);

/** What an app is for: by its package if that is well known, else by its label, else by its package's last words. */
export function kindsOf({ packageName, label }: InstalledApp): AppKind[] {
  const listed = kindsListed(packageName);
  if (listed.length > 0) return listed;
  const named = kindsNamed(label);
  return named.length > 0 ? named : kindsNamed(packageName.split('.').slice(2).join(' '));
}

/** The best installed app for a wish's kinds, which come best first. */
export function appFor(kinds: string[], apps: InstalledApp[]): InstalledApp | undefined {
  for (const kind of kinds) {
    const { packages = [], named = [] } = families().find((family) => family.kind === kind) ?? {};
    const known = packages.flatMap((name) => apps.find(({ packageName }) => packageName === name) ?? []);
    const alike = (): InstalledApp[] => apps.filter((app) => kindsOf(app).includes(kind as AppKind));
    const isCalledSo = ({ label }: InstalledApp): boolean => named.includes(termOf(label));
    const best = known[0] ?? alike().find(isCalledSo) ?? alike()[0];
    if (best) return best;
  }
  return undefined;
}
