import { createAccountDeletion } from './delete-account.js';
import { createProfiles } from './profile.js';
import { accountRoutes } from './routes.js';

export function addAccounts(app, { database, clock, feed, erasure, fleet, connections }) {
  const profiles = createProfiles({ database, feed, fleet });
  const deleteAccount = createAccountDeletion({ database, clock, feed, erasure, connections });
  accountRoutes(app, { profiles, deleteAccount });
  return profiles;
}
