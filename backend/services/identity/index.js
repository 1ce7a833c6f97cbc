export { inviteMember, inviteMembers } from './invitations.js';
export {
  createMemberLink,
  endMemberSession,
  forgetIfUnattached,
  memberSessions,
  relinkMember,
  requireAuthenticator,
} from './members.js';
export {
  createOperatorLink,
  createResetLink,
  findAccounts,
  needsFirstRun,
  resetAuthenticator,
} from './operators.js';
export {
  createProviderTest,
  readProviderSetup,
  saveProviderDraft,
  signInSettings,
  switchProviderOff,
  switchProviderOn,
} from './providers/setup.js';
export { listProviders, setProviderTrust, shareProvider } from './providers/trust.js';
export { prepareStandIn } from './standIn.js';
export { tidyIdentity } from './tidy.js';
