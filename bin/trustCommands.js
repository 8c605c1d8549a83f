export function addTrustCommands(program) {
  program
    .command('trust')
    .description('manage the issuers that the app trusts')
    .command('import')
    .description('add master lists, authority certificates or CRLs to the bundle, and sign it')
    .argument(
      '<file...>',
      'a master list, a certificate or a CRL (DER or PEM), or a ZIP file of them',
    )
    .option('--root <file>', 'also accept master lists that chain to this root certificate')
    .option('--out <file>', 'the bundle (default: app/generated/trustAnchors.json)')
    .option(
      '--key <file>',
      'the signing key, made at the first import (default: beside the bundle)',
    )
    .action(async (...input) => (await import('./trustImport.js')).importTrust(...input));
}
