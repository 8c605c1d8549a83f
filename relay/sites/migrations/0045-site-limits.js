import { plainName } from '../identity.js';

export async function up(db) {
  await db.schema.alterTable('sites').addColumn('callsPerMinute', 'integer').execute();
  await db.schema.createIndex('sitesBySuspension').on('sites').column('suspended').execute();

  const sites = await db.selectFrom('sites').select(['id', 'name', 'domain']).execute();
  for (const { id, name, domain } of sites.filter((site) => site.name !== plainName(site.name))) {
    const plain = { name: plainName(name) || domain };
    await db.updateTable('sites').set(plain).where('id', '=', id).execute();
  }
}
