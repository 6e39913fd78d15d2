import type { Tables } from '../platform/db';

export const tables: Tables = {
  users: 'no_user_id',
  refreshTokens: 'no_user_id',
  strikes: 'no_user_id',
  sessions: {
    onDeletion: 'delete',
    download: {
      as: 'devices',
      columns: ['deviceName', 'createdAt', 'refreshedAt', 'expiresAt'],
      order: ['id'],
    },
  },
  authorizationCodes: { onDeletion: 'delete' },
  postalAddresses: {
    onDeletion: 'delete',
    download: { as: 'postalAddress', columns: ['line', 'town', 'postcode', 'country'] },
  },
  formerNames: {
    onDeletion: 'delete',
    download: { as: 'formerNames', columns: ['name', 'replacedAt'], order: ['name'] },
  },
  // The digest stays, so that nobody else can take the handle.
  handles: { onDeletion: { blank: { userId: null, handle: null } } },
  identityChecks: {
    onDeletion: 'delete',
    download: {
      as: 'identityCheck',
      columns: ['bornOn', 'status', 'checkedBy', 'verifiedName', 'changedAt'],
    },
  },
  termsAcceptances: {
    onDeletion: 'delete',
    download: {
      as: 'acceptedTerms',
      columns: ['version', 'url', 'acceptedAt'],
      order: ['version'],
    },
  },
  emailLinks: { onDeletion: 'delete' },
  freezeCodes: { onDeletion: 'delete' },
  authenticatorSetups: 'no_user_id',
  authenticators: {
    onDeletion: 'delete',
    download: { as: 'authenticators', columns: ['createdAt'] },
  },
  passkeys: {
    onDeletion: 'delete',
    download: { as: 'passkeys', columns: ['name', 'createdAt', 'lastUsedAt'], order: ['id'] },
  },
  recoveryCodes: { onDeletion: 'delete' },
  factorResets: { onDeletion: 'delete' },
  knownSources: { onDeletion: 'delete' },
  archivedHolders: { onDeletion: { keep: 'The archive, until it is purged' } },
  archivedPayments: { onDeletion: { keep: 'The archive, until it is purged' } },
};
