import { useCallback, useEffect, useRef, useState } from 'react';
import { LINK_PATH } from '../domain/signInLink.js';
import { words } from '../i18n/index.js';
import { SignInScreen } from '../screens/account/SignInScreen.js';
import { readKnownAccounts } from '../services/account/knownAccounts.js';
import { useSessionStore } from '../stores/session/session.js';
import { FirstWeek } from './FirstWeek.js';
import { Navigator } from './Navigator.js';
import { opensAtThisWeek } from './opening.js';
import { useLater } from './useLater.js';

function LaterLinkScreen(props) {
  const { later, failure } = useLater();
  return later ? <later.SignInLinkScreen {...props} /> : failure;
}

const SIGNED_OUT_ROUTES = {
  SignIn: { path: '', screen: () => SignInScreen, title: () => words.account.signIn },
  SignInLink: { path: LINK_PATH, screen: () => LaterLinkScreen, title: () => words.link.title },
};

/** Draws the week before the navigators. It stays under a finger until that lifts, and its taps are then passed on. */
function Account({ account, link }) {
  const { later, failure } = useLater();
  const [showsWeek] = useState(() => account.hasProfile && !link && opensAtThisWeek());
  const [isTouching, setTouching] = useState(false);
  const waiting = useRef([]);
  const wait = useCallback((act) => waiting.current.push(act), []);
  // A click comes just after its pointer lifts.
  const noteTouch = (isDown) => (isDown ? setTouching(true) : setTimeout(setTouching, 0, false));
  const passOn = (navigation) => waiting.current.splice(0).forEach((act) => act(navigation));

  if (later && !isTouching) return <later.SignedIn account={account} link={link} onReady={passOn} />;
  return failure ?? (showsWeek && <FirstWeek onAction={wait} onTouching={noteTouch} />);
}

function AccountWatch({ isSignedIn }) {
  const { later } = useLater(isSignedIn || readKnownAccounts().length > 0);
  useEffect(() => later?.watchAccounts(), [later]);
  return null;
}

function Screens({ account, link }) {
  if (account) return <Account account={account} link={link} />;
  return <Navigator routes={SIGNED_OUT_ROUTES} opened={link && [{ name: 'SignInLink', params: { token: link } }]} />;
}

export function Root() {
  const { account, link, isLeaving } = useSessionStore();
  const key = [account?.id, account?.hasProfile, account?.isDeleted, link].join();
  return (
    <>
      <AccountWatch isSignedIn={Boolean(account)} />
      {!isLeaving && <Screens key={key} account={account} link={link} />}
    </>
  );
}
