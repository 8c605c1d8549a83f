import * as fingerprints from './migrations/0030-secrets.js';
import * as operatorActs from './migrations/0055-operator-acts.js';
import * as journal from './migrations/0057-journal.js';

export default {
  name: 'storage',
  migrations: {
    '0030-secrets': fingerprints,
    '0055-operator-acts': operatorActs,
    '0057-journal': journal,
  },
  transientTables: ['operatorActs', 'probes'],
};
