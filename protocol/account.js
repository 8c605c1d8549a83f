import { CodedError } from './errors.js';
import { cleanTyped } from './text.js';

export const PASSWORD_LENGTH = Object.freeze({ min: 8, max: 200 });
const EMAIL_MAX_LENGTH = 254;

const EMAIL =
  /^[\p{L}\p{M}\p{N}!#$%&'*+/=?^_`{|}~.-]{1,64}@(?:[\p{L}\p{M}\p{N}-]{1,63}\.)+[\p{L}\p{M}\p{N}-]{2,63}$/u;

/** The one stored form of a typed address, or null when it is not an address. */
export function normalizeEmail(typed) {
  const email = cleanTyped(typed).toLowerCase();
  return email.length <= EMAIL_MAX_LENGTH && EMAIL.test(email) ? email : null;
}

export function parseEmail(typed) {
  const email = normalizeEmail(typed);
  if (!email) throw new CodedError('invalid_email', 'This is not an e-mail address.');
  return email;
}

export const isAcceptablePassword = (password) =>
  password.length >= PASSWORD_LENGTH.min && password.length <= PASSWORD_LENGTH.max;

/** The text that the account's current key signs to sign in. */
export const loginText = (challenge) => `login:${challenge}`;

/** The text that the current key signs to hand the account to the key `deviceKeyId`. */
export const deviceText = (challenge, deviceKeyId) => `device:${challenge}:${deviceKeyId}`;

/** The text that the current key signs to replace a forgotten password. */
export const passwordText = (challenge) => `password:${challenge}`;

/** The text that the current key signs to change a password that is known. */
export const newPasswordText = (challenge) => `new-password:${challenge}`;

/** The text that the current key signs to add a passkey. */
export const passkeyText = (challenge) => `passkey:${challenge}`;

/** The text that the current key signs to change the address to `email`, in its stored form. */
export const emailText = (challenge, email) => `email:${challenge}:${email}`;

/** The domain that a relay's passkeys belong to, or null: WebAuthn takes no IP address. */
export function passkeyDomain(relayUrl) {
  const [, scheme, host] = /^(https?):\/\/([\w.-]+)(?::\d+)?(?:\/|$)/.exec(relayUrl) ?? [];
  const isDomain = host === 'localhost' || (scheme === 'https' && /[a-z]/i.test(host));
  return isDomain ? host.toLowerCase() : null;
}

/** The address that an account signs in by. One that has lost its address still uses that. */
export const signInAddress = ({ email, formerEmail }) => email ?? formerEmail;
