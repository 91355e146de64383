// Saves sample databases in today's format, which the tests then open with every later version of the app.
import { randomBytes } from 'node:crypto';
import { mkdirSync, readdirSync } from 'node:fs';
import { join } from 'node:path';
import { DatabaseSync } from 'node:sqlite';
import { Vault } from '../apps/mobile/src/features/vault/vault.ts';
import { vaultKey } from '../apps/mobile/src/platform/vault-key.web.ts';
import { Storage } from '../apps/mobile/src/storage/storage.ts';
import { nodeHost } from '../apps/mobile/src/storage/testing/node-host.ts';
import { fill, LEARNER, SAMPLE_ENTRY, SAMPLE_PASSPHRASE } from '../apps/mobile/src/storage/testing/samples.ts';

const versions = join(import.meta.dirname, '../apps/mobile/src/storage/testing/versions');
const folder = join(versions, String(readdirSync(versions).length + 1));
mkdirSync(folder);

const storage = new Storage(nodeHost(folder));
await storage.open();
const profile = await storage.signIn(LEARNER);
await fill(profile);
const vault = new Vault(profile, { vaultKey, randomBytes });
await vault.unlock('', SAMPLE_PASSPHRASE);
await vault.save(SAMPLE_ENTRY);
vault.lock();

// Small pages keep the files small in the repository.
for (const file of readdirSync(folder)) new DatabaseSync(join(folder, file)).exec('PRAGMA page_size = 512; VACUUM');
console.log(folder);
