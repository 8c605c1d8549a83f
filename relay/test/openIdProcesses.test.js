import assert from 'node:assert/strict';
import { test as testOnce } from 'node:test';
import { join } from 'node:path';
import { createHolder } from '../../demo/testing/index.js';
import { filesUnder, findValues } from '../../test/support/byteSearch.js';
import { createClient, createVisitor } from '../../test/support/openId.js';
import { temporaryFolder } from '../../test/support/temporaryFolder.js';
import { databaseOf, postgresFiles, test } from './databases.js';
import { idv, serveWithSite } from './process.js';

const redirectUri = 'https://cars.example/callback';
const SCOPE = 'openid profile birthdate document_number';

test('two processes share a sign-in and redeem its code once, and nothing readable stays', async (t) => {
  const { dataDir, env, relays, siteId, apiKey } = await serveWithSite(t, { count: 2 });
  const register = [
    '--redirect-uri',
    redirectUri,
    '--accept-unattested',
    '--purpose',
    'Rent a car',
  ];
  await idv(['site', 'sign-in', siteId, ...register], env);
  const issuer = env.IDV_PUBLIC_URL;
  let turn = 0;
  const inTurn = (url) => url.replace(issuer, relays[turn++ % 2].url);
  const onFirst = (url) => url.replace(issuer, relays[0].url);
  const client = await createClient(issuer, { siteId, apiKey }, { reach: inTurn, redirectUri });
  const holder = await createHolder({ relayUrl: relays[1].url });
  const visitor = createVisitor(issuer, { reach: onFirst });

  const hidden = [apiKey];
  async function signIn(linkName, how) {
    const { url, redeem } = await client.begin({ scope: SCOPE }, how);
    const page = await visitor.go(url);
    const events = await visitor.listen(page);
    await events.until('waiting');
    await holder.open(page[linkName]);
    await events.until('taken');
    const { returnUrl = page.url, signature } = await holder.approve(page[linkName]);
    await events.until('answered');
    const { callback } = await visitor.go(returnUrl);
    const { searchParams } = new URL(callback);
    hidden.push(signature, searchParams.get('code'), searchParams.get('state'));
    return () => redeem(callback);
  }

  const tokens = await (await signIn('samePhone', { pushed: true }))();
  const { sub, name, family_name, birthdate, document_number } = await client.userinfo(tokens);
  hidden.push(sub, name, family_name, birthdate, document_number);

  const tries = await Promise.allSettled(Array.from({ length: 50 }, await signIn('qr')));
  const won = tries.filter(({ value }) => value).map(({ value }) => value);
  assert.equal(won.length, 1);
  assert.equal(tries.filter(({ reason }) => reason?.error === 'invalid_grant').length, 49);
  for (const each of [tokens, ...won]) hidden.push(each.access_token, each.id_token);

  // A page that is still open does not hold up a shutdown.
  const events = await visitor.listen(await visitor.go((await client.begin()).url));
  await events.until('waiting');
  const files = filesUnder(dataDir);
  for (const relay of relays) {
    assert.equal(await relay.stop('SIGTERM'), 0);
    files.push({ place: 'the log', bytes: Buffer.from(relay.output()) });
  }
  while (await events.next());
  files.push(...filesUnder(dataDir));
  const { databaseUrl } = databaseOf(t);
  if (databaseUrl) files.push(...(await postgresFiles(databaseUrl)));
  assert.notDeepEqual(findValues(files, ['Rent a car']), [], 'the search finds plain text');
  assert.deepEqual(findValues(files, hidden), []);
});

testOnce(
  'the operator registers a site with `site add`, and changes one setting later',
  async () => {
    const env = {
      IDV_DATA_DIR: join(temporaryFolder(), 'data'),
      IDV_PUBLIC_URL: 'https://id.example',
    };
    const site = async (...args) =>
      JSON.parse((await idv(['site', ...args, '--json'], env)).stdout);
    const add = [
      'add',
      '--name',
      'Cars',
      '--domain',
      'Cars.example',
      '--redirect-uri',
      redirectUri,
    ];
    await assert.rejects(site(...add, '--redirect-uri', 'http://localhost/cb'), /on cars\.example/);

    const { id } = await site(...add, '--accept-unattested', '--document-type', 'passport');
    assert.equal((await site('list')).length, 1, 'a refused site is not added');
    assert.deepEqual(await site('sign-in', id, '--retention-days', '30'), {
      redirectUris: [redirectUri],
      purpose: null,
      retentionDays: 30,
      documentTypes: ['passport'],
      requireFaceMatch: true,
      acceptUnattested: true,
      pushedOnly: false,
      idTokenAlg: 'RS256',
    });
    assert.deepEqual((await site('sign-in', id, '--reset')).redirectUris, []);
  },
);
