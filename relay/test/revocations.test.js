import assert from 'node:assert/strict';
import { rmSync, utimesSync, writeFileSync } from 'node:fs';
import { join } from 'node:path';
import { test } from 'node:test';
import { temporaryFolder } from '../../test/support/temporaryFolder.js';
import { ANDROID_APP, attestedPhone } from './attestedPhone.js';
import { idv } from './process.js';
import { MINUTE, startRelay } from './support.js';

const WEEK = 7 * 24 * 60 * MINUTE;

test('with an Android app and no revocation list, the relay does not start', async () => {
  const env = {
    IDV_DATA_DIR: temporaryFolder(),
    PORT: 0,
    IDV_ANDROID_PACKAGE: ANDROID_APP.packageName,
    IDV_ANDROID_CERT_SHA256: ANDROID_APP.signingDigests[0],
  };
  await assert.rejects(idv(['serve'], env), { stderr: /IDV_ANDROID_REVOCATIONS must be set/ });
});

test('a list that is old, cut or gone is reported, and attests no new factory key', async (t) => {
  const [factory, remote] = [attestedPhone({ isFromFactory: true }), attestedPhone()];
  const attestationRoots = [factory, remote].flatMap(({ settings }) => settings.attestationRoots);
  const revocationFile = join(temporaryFolder(), 'status.json');
  writeFileSync(revocationFile, '{"entries": {}}');
  const options = { androidApp: ANDROID_APP, attestationRoots, revocationFile };
  const { standIn } = await startRelay(t, options);
  function save(text, age = 0) {
    writeFileSync(revocationFile, text);
    utimesSync(revocationFile, new Date(), new Date(standIn.clock.now() - age));
  }

  for (const [change, isStale] of [
    [() => save('{"entries": {}}', WEEK - MINUTE), false],
    [() => save('{"entries": {}}', WEEK + MINUTE), true],
    [() => save('{"entries": {"a'), true],
    [() => save('{"entries": {}}'), false],
    [() => rmSync(revocationFile), true],
  ]) {
    change();
    await standIn.relay.purge();
    const metrics = await standIn.relay.monitor.registry.metrics();
    assert.equal(
      /state="revocation_list"} (\d)/.exec(metrics)[1],
      isStale ? '1' : '0',
      `${change}`,
    );
    const { attestationRefusal } = await standIn.addHolder({ attest: factory.attest });
    assert.equal(attestationRefusal, isStale ? 'revocations_stale' : undefined);
    const { account } = await standIn.addHolder({ attest: remote.attest });
    assert.equal(account.assurance, 'attested');
  }
});
