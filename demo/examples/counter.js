import { createServer } from 'node:http';
import { createSite, qrSvg } from 'digital-identity-verification/site';

const { IDV_RELAY_URL: relayUrl, IDV_SITE_ID: siteId, IDV_API_KEY: apiKey, PORT } = process.env;
const site = createSite({ relayUrl, siteId, apiKey });

async function checkAge(page) {
  const request = await site.createRequest({
    mode: 'disclose',
    purpose: 'Check that you may rent a car',
    requestedFields: ['ageOver25'],
    acceptUnattested: true, // iPhones need this; result.assurance tells you what you got
  });
  page.write(`<a href="${request.url}" style="display:block;width:16rem">`);
  page.write(`${await qrSvg(request.url)}Scan with ID Wallet, or tap</a>`);
  const { fields, assurance } = await site.waitForResult(request); // verified, or it throws
  return `Over 25: ${fields.ageOver25} (${assurance})`;
}

const server = createServer(async ({ url }, page) => {
  if (url !== '/') return page.writeHead(404).end();
  // The second header lets the QR through nginx, which would hold the page back until its end.
  page.writeHead(200, { 'content-type': 'text/html; charset=utf-8', 'x-accel-buffering': 'no' });
  page.end(await checkAge(page).catch((error) => `Not verified: ${error.code}`));
}).listen(PORT ?? 8080, '127.0.0.1', () => console.log(`Port ${server.address().port}`));
