// The `idv key` commands. A running relay follows within ten seconds.
import { withStorage } from '../operator.js';

const lineOf = ({ kid, alg, status, signsFrom }) =>
  [kid, alg, status === 'next' ? `next, from ${signsFrom}` : status].join('  ');

async function print(keys, { json }) {
  const all = await keys.list();
  console.log(json ? JSON.stringify(all) : all.map(lineOf).join('\n'));
}

export const list = (options) => withStorage(({ stores }) => print(stores.keys, options));

export const rotate = (options) =>
  withStorage(async ({ stores: { keys }, monitor }) => {
    await keys.rotate(options);
    await print(keys, options);
    await monitor.operatorActed('key_rotate');
  });

export const revoke = (kid, options) =>
  withStorage(async ({ stores: { keys }, monitor }) => {
    await keys.revoke(kid);
    await print(keys, options);
    await monitor.operatorActed('key_revoke', { kid });
  });
