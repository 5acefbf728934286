import { LINK_PATH } from '../../domain/signInLink.js';
import { words } from '../../i18n/index.js';

export const ACCOUNT_ROUTES = {
  Profile: { path: 'profile', title: words.profile.title },
  PrivateNumbers: { path: 'private-numbers', title: words.privateNumbers.title },
  NumberEditor: { path: 'private-numbers/:group', title: words.privateNumbers.title },
  RecoveryCode: { path: 'recovery-code', title: words.privateNumbers.enterCode },
  SignInLink: { path: LINK_PATH, title: words.link.title },
  LinkUsed: { path: 'signed-in', title: words.link.usedTitle },
  ConfirmEmail: { path: 'confirm-email', title: words.confirmEmail.title },
  ChangeEmail: { path: 'change-email', title: words.newEmail.title },
  Password: { path: 'password', title: words.newPassword.title },
  DeleteAccount: { path: 'delete-account', title: words.deleteAccount.title },
};
