import assert from 'node:assert/strict';
import { once } from 'node:events';
import { createServer } from 'node:http';
import { json, text } from 'node:stream/consumers';
import { SMTPServer } from 'smtp-server';
import { atEnd } from './scope.js';

const fromQuotedPrintable = (body) =>
  decodeURIComponent(body.replaceAll('=\r\n', '').replaceAll('%', '%25').replaceAll('=', '%'));

/**
 * A real SMTP server and an SMS gateway on loopback. Give `settings` to a relay, or `env` to
 * `idv serve`. Set `behaviour.mail` or `behaviour.sms` to `accept`, `refuse`, `hang` or `drop`,
 * which takes the message and then cuts the connection.
 */
export async function startMessageServers(t, { smsCountries = ['SE', 'GB'] } = {}) {
  /** `{to, text}` in order of arrival. A mail also has `headers` and `recipients`. */
  const received = [];
  const behaviour = { mail: 'accept', sms: 'accept' };

  const smtp = new SMTPServer({
    authOptional: true,
    disableReverseLookup: true,
    closeTimeout: 1,
    logger: false,
    async onData(stream, { envelope }, done) {
      const [headers, ...body] = (await text(stream)).split('\r\n\r\n');
      const recipients = envelope.rcptTo.map(({ address }) => address);
      const content = fromQuotedPrintable(body.join('\r\n\r\n'));
      if (behaviour.mail === 'hang') return;
      // Servers do quote what they refuse.
      if (behaviour.mail === 'refuse') return done(new Error(`${recipients} ${content}`));
      received.push({ to: recipients[0], text: content, headers, recipients });
      if (behaviour.mail === 'drop') return mailSockets.forEach((socket) => socket.destroy());
      done();
    },
  });
  const mailSockets = [];
  smtp.server.on('connection', (socket) => mailSockets.push(socket));
  const gateway = createServer(async (request, response) => {
    const message = await json(request);
    if (behaviour.sms === 'hang') return;
    if (behaviour.sms === 'refuse') return response.writeHead(502).end(JSON.stringify(message));
    received.push({ ...message, authorization: request.headers.authorization });
    if (behaviour.sms === 'drop') return response.destroy();
    response.end();
  });

  const [smtpPort, smsPort] = await Promise.all(
    [smtp.server, gateway].map(async (server) => {
      await once(server.listen(0, '127.0.0.1'), 'listening');
      return server.address().port;
    }),
  );
  atEnd(t, async () => {
    gateway.close().closeAllConnections();
    await new Promise((resolve) => smtp.close(resolve));
  });

  const smtpUrl = `smtp://127.0.0.1:${smtpPort}`;
  const smsUrl = `http://127.0.0.1:${smsPort}/send`;
  const lastTo = (address) => received.findLast(({ to }) => to === address);
  return {
    settings: { smtpUrl, smsUrl, smsCountries },
    env: { IDV_SMTP_URL: smtpUrl, IDV_SMS_URL: smsUrl, IDV_SMS_COUNTRIES: smsCountries.join() },
    received,
    behaviour,
    lastTo,

    /** The newest code for an address. It is here by the time that the relay has replied. */
    codeFor(address) {
      assert.ok(lastTo(address), `Nothing was sent to ${address}.`);
      return /\d{6}/.exec(lastTo(address).text)[0];
    },
  };
}
