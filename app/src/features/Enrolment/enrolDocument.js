import { checkDocument, READ_STEPS, readChip } from '@chip';
import { CodedError } from '@protocol';
import { createECDH, randomBytes } from '@/services/crypto';
import { withChip } from '@/services/nfc';
import { loadTrustAnchors } from '@/services/trustAnchors';
import { isSameDocument, saveScan } from '../Documents/changes';
import { refreshTrust, trustSetAfter } from '../Documents/trust';
import { inSession } from '../Session/inSession';
import { selectLocale } from '../Settings/useLocale';

const TEN_YEARS_MS = 10 * 365 * 24 * 60 * 60 * 1000;

function readHeldChip(key, { signal, onProgress, pacePolling, shortReads, t }) {
  const texts = { hold: t('enrolment.holdText'), failed: t('enrolment.notRead') };
  function read({ transceive, maxLength, say }) {
    // The iPhone's sheet blurs the bars behind it, so it tells the progress itself.
    function report({ step, fraction }) {
      onProgress({ step, fraction });
      const percent = Math.floor((100 * (READ_STEPS.indexOf(step) + fraction)) / READ_STEPS.length);
      say(`${t(`enrolment.steps.${step}`)}\n${percent}%`);
    }
    const options = {
      onProgress: report,
      randomBytes,
      createECDH,
      ...(!shortReads && { maxLength }),
    };
    return readChip(transceive, key, options);
  }
  return withChip(read, { signal, pacePolling, texts });
}

/**
 * The holder can set the phone's clock, and a wrong century would make a child 110 years old or an
 * expired passport valid. The time at which the trust set was signed keeps it in bounds.
 */
function timesUnder({ issuedAt = Date.now() }) {
  const now = Math.min(Math.max(Date.now(), issuedAt), issuedAt + TEN_YEARS_MS);
  return { now: new Date(now), trustedAt: new Date(issuedAt) };
}

async function readAndCheck(key, options, refreshing) {
  const { signal } = options;
  try {
    const reading = await readHeldChip(key, options);
    const set = await trustSetAfter(refreshing);
    const trust = { trustAnchors: await loadTrustAnchors(set, signal), ...timesUnder(set) };
    const checked = await checkDocument(reading, { ...trust, birthYear: key.birthYear });
    if (!signal.aborted) return { ...checked, verifiedAt: new Date().toISOString() };
  } catch (error) {
    if (!signal.aborted) throw error;
  }
  throw new CodedError('cancelled');
}

/**
 * Reads the chip, checks it once the NFC session is closed, and saves the document. An unfinished
 * read saves nothing, nor does another document than `options.rescanned`. Resolves to
 * `{document, keptEarlier, reason, copyCheck}`.
 */
export const enrolDocument = (key, options) =>
  inSession(async ({ dispatch, getState }) => {
    const { t } = selectLocale(getState());
    const scan = await readAndCheck(key, { ...options, t }, dispatch(refreshTrust()));
    if (options.rescanned && !isSameDocument(options.rescanned, scan.fields)) {
      throw new CodedError('other_document');
    }
    // A licence's chip does not hold the line that opens it, which the next scan needs.
    const kept = key.type === 'driving_licence' && { licenceKey: key.line ?? key.can };
    const saved = await dispatch(saveScan({ ...scan, fields: { ...scan.fields, ...kept } }));
    if (!saved) throw new CodedError('cancelled');
    return { ...saved, reason: scan.reason, copyCheck: scan.copyCheck };
  });
