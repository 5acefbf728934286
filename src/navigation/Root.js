import { useCallback, useEffect, useRef, useState } from 'react';
import { LINK_PATH } from '../domain/signInLink.js';
import { HandoverContext } from '../hooks/useHandedOverState.js';
import { SignInScreen } from '../screens/account/SignInScreen.js';
import { readKnownAccounts } from '../services/account/knownAccounts.js';
import { useSessionStore } from '../stores/session/session.js';
import { useToastStore } from '../stores/toast.js';
import { FirstWeek } from './FirstWeek.js';
import { openingAddress } from './opening.js';
import { StandIn } from './StandIn.js';
import { hasLoaded, useLater } from './useLater.js';

/** A browser's first Sign-in needs no navigator. After signing out, one is there to clear the address. */
function NoAccount({ link }) {
  const [isPlain] = useState(() => !link && !hasLoaded() && openingAddress()?.startsWith(`/${LINK_PATH}`) === false);
  const { later, failure } = useLater(!isPlain);
  if (isPlain) return <StandIn screen={SignInScreen} />;
  return later ? <later.SignedOut link={link} /> : failure;
}

/** Draws the week before the navigators. It stays under a finger until that lifts, and its taps are then passed on. */
function Account({ account, link }) {
  const { later, failure } = useLater();
  const [showsWeek] = useState(() => account.hasProfile && !link && openingAddress() === '/');
  const [isTouching, setTouching] = useState(false);
  const [handover] = useState(() => new Map());
  const waiting = useRef([]);
  const wait = useCallback((act) => waiting.current.push(act), []);
  // A click comes just after its pointer lifts.
  const noteTouch = (isDown) => (isDown ? setTouching(true) : setTimeout(setTouching, 0, false));
  const passOn = (navigation) => waiting.current.splice(0).forEach((act) => act(navigation));

  const first = failure ?? (showsWeek && <FirstWeek onAction={wait} onTouching={noteTouch} />);
  return (
    <HandoverContext value={handover}>
      {later && !isTouching ? <later.SignedIn account={account} link={link} onReady={passOn} /> : first}
    </HandoverContext>
  );
}

/** What stays through signing in and out. A device that has never had an account loads it only for a message. */
function Overlays({ isSignedIn }) {
  const hasMessage = useToastStore((state) => Boolean(state.note));
  const { later } = useLater(isSignedIn || hasMessage || readKnownAccounts().length > 0);
  useEffect(() => later?.watchAccounts(), [later]);
  return (
    later && (
      <>
        <later.DialogHost />
        <later.ToastHost />
      </>
    )
  );
}

export function Root() {
  const { account, link, isLeaving } = useSessionStore();
  const key = [account?.id, account?.hasProfile, account?.isDeleted, link].join();
  const Screens = account ? Account : NoAccount;
  return (
    <>
      {!isLeaving && <Screens key={key} account={account} link={link} />}
      <Overlays isSignedIn={Boolean(account)} />
    </>
  );
}
