import { CodedError } from '../../protocol/index.js';
import { countryOfPhone } from '../../protocol/numberingPlan.js';
import { createMailer } from './mailer.js';
import { createSmsGateway } from './smsGateway.js';

// The app gives up after 15 s.
const DELIVERY_TIMEOUT_MS = 8000;
const SETTINGS = { email: 'IDV_SMTP_URL', phone: 'IDV_SMS_URL and IDV_SMS_COUNTRIES' };
const BEFORE_SENDING = ['ECONNREFUSED', 'ENOTFOUND', 'EAI_AGAIN', 'EDNS', 'ETLS', 'EAUTH'];
const GATEWAY_TIMEOUT = 504;

/** Only a refusal, or a connection that never opened, shows that a message did not leave. */
function wasNotSent(error) {
  const { responseCode, code, syscall } = error.cause ?? error;
  if (responseCode) return responseCode >= 400 && responseCode !== GATEWAY_TIMEOUT;
  return syscall === 'connect' || BEFORE_SENDING.includes(code);
}

/**
 * Gives `channelTo({kind, address})`, which refuses an address that cannot be reached from this
 * relay and otherwise gives the function that delivers a message to it.
 */
export function createChannels(settings) {
  const { smtpUrl, smsUrl, smsCountries = [], outbox } = settings;
  const { deliveryTimeoutMs = DELIVERY_TIMEOUT_MS } = settings;
  const hasGateway = smsUrl && smsCountries.length > 0;
  const channels = {
    email: { name: 'mail server', send: smtpUrl ? createMailer(settings) : outbox?.mail },
    phone: { name: 'SMS gateway', send: hasGateway ? createSmsGateway(smsUrl) : outbox?.sms },
  };
  const mayText = (number) => !smsCountries.length || smsCountries.includes(countryOfPhone(number));

  return function channelTo({ kind, address }) {
    const { name, send } = channels[kind];
    if (!send)
      throw new CodedError(
        'channel_unavailable',
        `This relay has no ${name}: its operator sets ${SETTINGS[kind]}.`,
      );
    if (kind === 'phone' && !mayText(address)) {
      throw new CodedError('country_not_allowed', 'This relay sends no SMS to that country.');
    }

    return async (message) => {
      const signal = AbortSignal.timeout(deliveryTimeoutMs);
      try {
        await send({ to: address, ...message[kind] }, signal);
      } catch (error) {
        // Never the server's own words, which can quote the address or the code.
        const fault = error.responseCode ?? error.cause?.code ?? error.code ?? 'error';
        const reason = signal.aborted ? 'did not answer in time' : `failed (${fault})`;
        throw new CodedError('delivery_failed', `The ${name} ${reason}.`, {
          mayHaveLeft: !wasNotSent(error),
        });
      }
    };
  };
}
