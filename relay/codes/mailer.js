import { isIPv6 } from 'node:net';
import { createTransport } from 'nodemailer';
import { isLoopback } from '../addresses.js';
import { publicHost } from '../settings.js';

const noReplyAt = (host) => `no-reply@${isIPv6(host) ? `[IPv6:${host}]` : host}`;

/** Unless the address says otherwise, a code leaves this machine only under TLS. */
function tlsRuleFor({ hostname, searchParams }) {
  if (searchParams.has('requireTLS') || searchParams.has('ignoreTLS')) return {};
  // A mail server on the same machine rarely has a valid certificate.
  return isLoopback(hostname) ? { ignoreTLS: true } : { requireTLS: true };
}

/** Sends `{to, subject, text}` through the operator's SMTP server. */
export function createMailer(settings) {
  const { smtpUrl, mailFrom = noReplyAt(publicHost(settings)) } = settings;
  const transport = createTransport(
    { ...tlsRuleFor(new URL(smtpUrl)), url: smtpUrl },
    {
      from: { name: 'ID Wallet', address: mailFrom },
      headers: { 'Auto-Submitted': 'auto-generated' },
      textEncoding: 'quoted-printable',
    },
  );
  // As an object, the address is never read as a list or a display name.
  return ({ to, subject, text }, signal) =>
    transport.sendMail({ to: { name: '', address: to }, subject, text, signal });
}
