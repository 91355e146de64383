import { hash, randomBytes } from 'node:crypto';
import type { VerifyCodeReply } from '@phone-guide/protocol';
import { and, eq, gt, inArray, lt, ne, type SQL, sql } from 'drizzle-orm';
import { batched } from '../database/batch.ts';
import { accounts, codes, setups, tokens } from '../database/schema.ts';
import type { Database, Queries } from '../database/types.ts';
import { DAY_MS, fromNow, MINUTE_MS } from '../time.ts';

export const CODE_LIFETIME_MS = 5 * MINUTE_MS;
export const TRIES_PER_CODE = 5;
/** Use renews a token, so only a phone that lay unused for a year has to sign in again. */
const TOKEN_LIFETIME_MS = 365 * DAY_MS;
const TOKEN_RENEWAL_MS = 7 * DAY_MS;
const TOKEN_BYTES = 32;

export interface Caller {
  phone: string;
  tokenHash: string;
}

export interface AuthStore {
  hasAccount(phone: string): Promise<boolean>;
  /** Gives the code's id. */
  addCode(phone: string, codeHash: string): Promise<string>;
  dropCode(id: string): Promise<void>;
  /** Uses up one try of each of the number's live codes, and gives them. */
  takeTry(phone: string): Promise<{ hash: string; tries: number }[]>;
  /** Trades the number's codes for a token. Null when another request got there first. */
  redeem(phone: string, codeHash: string): Promise<VerifyCodeReply | null>;
  callerOf(token: string): Promise<Caller | null>;
  signOut(caller: Caller, everywhere: boolean): Promise<void>;
  /** Whether another token of the number was issued or renewed within this time. */
  isUsedElsewhere(caller: Caller, withinMs: number): Promise<boolean>;
  deleteAccount(phone: string): Promise<void>;
}

const { placeholder } = sql;
const hashOf = (token: string): string => hash('sha256', token, 'base64url');
const time = (name: string): SQL => sql`${placeholder(name)}::timestamptz`;

/** Locks the codes in one order, so that parallel requests queue and never deadlock. */
function lockedCodes(db: Queries, condition: SQL | undefined): SQL {
  return inArray(codes.id, db.select({ id: codes.id }).from(codes).where(condition).orderBy(codes.id).for('update'));
}

/** Each step of a sign-in is one prepared statement, atomic by itself. */
export function createAuthStore({ db, nameOf, transaction, eraseDeleted }: Database): AuthStore {
  const ofNumber = eq(codes.phone, placeholder('phone'));
  const addCode = db
    .insert(codes)
    .values({ phone: placeholder('phone'), hash: placeholder('codeHash'), expiresAt: time('expiresAt') })
    .returning({ id: codes.id })
    .prepare(nameOf('add_code'));

  const takeTry = db
    .update(codes)
    .set({ tries: sql`${codes.tries} + 1` })
    .where(lockedCodes(db, and(ofNumber, gt(codes.expiresAt, time('now')), lt(codes.tries, TRIES_PER_CODE))))
    .returning({ hash: codes.hash, tries: codes.tries })
    .prepare(nameOf('take_try'));

  const used = db.$with('used').as(db.delete(codes).where(lockedCodes(db, ofNumber)).returning());
  const account = db.$with('account').as(
    db
      .insert(accounts)
      .select(sql`select phone, gen_random_uuid(), now() from ${used} where hash = ${placeholder('codeHash')} limit 1`)
      .onConflictDoUpdate({ target: accounts.phone, set: { phone: sql`excluded.phone` } })
      .returning(),
  );
  const issued = db
    .$with('issued')
    .as(db.insert(tokens).select(sql`select ${placeholder('tokenHash')}, phone, ${time('expiresAt')} from ${account}`));
  const redeem = db
    .with(used, account, issued)
    .select({ profileId: account.profileId })
    .from(account)
    .prepare(nameOf('redeem'));

  const findTokens = db
    .select()
    .from(tokens)
    .where(sql`${tokens.hash} = any(${placeholder('hashes')}::text[])`)
    .prepare(nameOf('find_tokens'));
  const findToken = batched(async (hashes: readonly string[]) => {
    const found = new Map((await findTokens.execute({ hashes })).map((token) => [token.hash, token]));
    return hashes.map((tokenHash) => found.get(tokenHash));
  });

  const findAccounts = db
    .select({ phone: accounts.phone })
    .from(accounts)
    .where(sql`${accounts.phone} = any(${placeholder('phones')}::text[])`)
    .prepare(nameOf('find_accounts'));

  return {
    hasAccount: batched(async (phones: readonly string[]) => {
      const found = new Set((await findAccounts.execute({ phones })).map(({ phone }) => phone));
      return phones.map((phone) => found.has(phone));
    }),
    async addCode(phone, codeHash) {
      const [added] = await addCode.execute({ phone, codeHash, expiresAt: fromNow(CODE_LIFETIME_MS).toISOString() });
      return (added as { id: string }).id;
    },
    async dropCode(id) {
      await db.delete(codes).where(eq(codes.id, id));
    },
    takeTry: (phone) => takeTry.execute({ phone, now: new Date().toISOString() }),
    async redeem(phone, codeHash) {
      const token = randomBytes(TOKEN_BYTES).toString('base64url');
      const expiresAt = fromNow(TOKEN_LIFETIME_MS).toISOString();
      const [found] = await redeem.execute({ phone, codeHash, tokenHash: hashOf(token), expiresAt });
      return found ? { token, profileId: found.profileId } : null;
    },
    async callerOf(token) {
      const tokenHash = hashOf(token);
      const found = await findToken(tokenHash);
      if (!found || found.expiresAt <= new Date()) return null;
      if (found.expiresAt < fromNow(TOKEN_LIFETIME_MS - TOKEN_RENEWAL_MS)) {
        await db
          .update(tokens)
          .set({ expiresAt: fromNow(TOKEN_LIFETIME_MS) })
          .where(eq(tokens.hash, tokenHash));
      }
      return { phone: found.phone, tokenHash };
    },
    async isUsedElsewhere({ phone, tokenHash }, withinMs) {
      const isNewer = gt(tokens.expiresAt, fromNow(TOKEN_LIFETIME_MS - withinMs));
      return (await db.$count(tokens, and(eq(tokens.phone, phone), ne(tokens.hash, tokenHash), isNewer))) > 0;
    },
    async signOut({ phone, tokenHash }, everywhere) {
      await db.delete(tokens).where(everywhere ? eq(tokens.phone, phone) : eq(tokens.hash, tokenHash));
    },
    async deleteAccount(phone) {
      await transaction(async (tx) => {
        await tx.delete(codes).where(lockedCodes(tx, eq(codes.phone, phone)));
        await tx.delete(setups).where(eq(setups.learnerPhone, phone));
        // Its tokens, its blocks and the setups that it sent go with it.
        await tx.delete(accounts).where(eq(accounts.phone, phone));
      });
      await eraseDeleted?.();
    },
  };
}
