// All that neither Sign-in nor the first drawing of the week needs, as one chunk. With a chunk for each screen, Metro
// would move whatever two of them share back into the first load.
export { watchAccounts } from '../background/accountFate.js';
export { DialogHost } from '../components/DialogHost.js';
export { ToastHost } from '../components/ToastHost.js';
export { SignedIn } from './SignedIn.js';
export { SignedOut } from './SignedOut.js';
