// All that neither Sign-in nor the first drawing of the week needs, as one chunk. With a chunk for each screen, Metro
// would move whatever two of them share back into the first load.
export { SignInLinkScreen } from '../screens/account/SignInLinkScreen.js';
export { watchAccounts } from '../background/accountFate.js';
export { SignedIn } from './SignedIn.js';
