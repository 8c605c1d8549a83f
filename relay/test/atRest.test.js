import assert from 'node:assert/strict';
import { hash } from 'node:crypto';
import { readdirSync, statSync } from 'node:fs';
import { join } from 'node:path';
import { createHolder } from '../../demo/testing/index.js';
import { filesUnder, findValues } from '../../test/support/byteSearch.js';
import { openStorage } from '../index.js';
import { databaseOf, postgresFiles, test } from './databases.js';
import { serveWithSite } from './process.js';
import { clientOf, disclose } from './support.js';

const ANSWERS = 200;
const NAMES = ['name', 'surname', 'birthDate', 'documentNumber', 'email', 'phone', 'deviceKey'];
const CONTACTS = { email: 'anna.contact@example.org', phone: '+46701740605' };

test('after a load run, no file or log holds a disclosed value or a secret', async (t) => {
  const { dataDir, relay, site, apiKey } = await serveWithSite(t);
  const { databaseUrl } = databaseOf(t);
  const holder = await createHolder({ relayUrl: relay.url, values: CONTACTS });
  const storage = await openStorage({ dataDir, databaseUrl });
  for (const [kind, value] of Object.entries(CONTACTS)) {
    await storage.stores.contacts.addVerified(holder.account.id, { kind, value });
  }
  await storage.close();

  async function verifyOnce() {
    const request = await site.createRequest(disclose(NAMES));
    const shown = await holder.open(request.url);
    const answer = holder.sign(shown);
    await assert.rejects(holder.send(shown, { ...answer, signature: 'AAAA' }), { status: 400 });
    const broken = { body: answer.signedPayload.slice(0, -1), bearer: holder.token };
    await clientOf(relay.url)('POST', `/requests/${request.id}/response`, broken);
    await holder.send(shown, answer);
    return { request, answer, ...(await site.waitForResult(request)) };
  }
  for (let done = 0; done < ANSWERS; done += 10) {
    await Promise.all(Array.from({ length: 10 }, verifyOnce));
  }
  // Twice, since the write-ahead log is emptied every few seconds.
  const whileRunning = filesUnder(dataDir);
  const { request, answer, fields, sub, token } = await verifyOnce();

  const values = [...Object.values(fields), holder.account.email, answer.signedPayload];
  const hidden = [
    ...values,
    ...values.flatMap((value) => ['hex', 'base64url'].map((form) => hash('sha256', value, form))),
    ...[sub, token, answer.signature, holder.token, holder.password, apiKey],
    request.ticket.split('.')[1],
  ];
  whileRunning.push(...filesUnder(dataDir));
  for (const file of ['.', ...readdirSync(dataDir)]) {
    assert.equal(statSync(join(dataDir, file)).mode & 0o077, 0, `${file} is private`);
  }
  assert.equal(await relay.stop('SIGTERM'), 0);
  const log = { place: 'the log', bytes: Buffer.from(relay.output()) };
  const files = [...whileRunning, ...filesUnder(dataDir), log];
  if (databaseUrl) files.push(...(await postgresFiles(databaseUrl)));

  // A request's purpose is stored as plain text, so the search must find that everywhere.
  const control = findValues(files, ['Rent a car']).join('\n');
  const places = databaseUrl ? [/\/base\//, /\/pg_wal\//] : [/\.sqlite$/m, /-wal$/m];
  for (const place of places) assert.match(control, place);
  assert.deepEqual(findValues(files, hidden), []);
  assert.deepEqual(findValues([log], [request.id, holder.account.id]), []);
});
