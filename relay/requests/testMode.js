import { CodedError } from '../../protocol/index.js';

/** Throws when the request's site is in test mode and `account` is not its developer's. */
export async function checkTestMode({ sites, contacts }, request, account) {
  if (request.terms.testMode === false) return;
  const { testMode, email } = await sites.get(request.siteId);
  if (!testMode || (await contacts.isVerified(account.id, { kind: 'email', value: email }))) return;
  // It names neither the site nor its domain, since nobody has vouched for them.
  throw new CodedError(
    'site_in_test_mode',
    "Until its domain is proved, only a wallet that has verified the developer's e-mail address " +
      "can open this site's requests.",
  );
}
