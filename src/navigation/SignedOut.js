import { LINK_PATH } from '../domain/signInLink.js';
import { words } from '../i18n/index.js';
import { SignInLinkScreen } from '../screens/account/SignInLinkScreen.js';
import { SignInScreen } from '../screens/account/SignInScreen.js';
import { Navigator } from './Navigator.js';

const ROUTES = {
  SignIn: { path: '', screen: () => SignInScreen, title: () => words.account.signIn },
  SignInLink: { path: LINK_PATH, screen: () => SignInLinkScreen, title: () => words.link.title },
};

/** `link` is a sign-in link that is waiting to be used. */
export const SignedOut = ({ link }) => (
  <Navigator routes={ROUTES} opened={link && [{ name: 'SignInLink', params: { token: link } }]} />
);
