import { useNavigationContainerRef } from '@react-navigation/native';
import { Background, Sync } from '../background/Background.js';
import { useAfterDrawing } from '../hooks/useAfterDrawing.js';
import { words } from '../i18n/index.js';
import { AccountDeletedScreen } from '../screens/account/AccountDeletedScreen.js';
import { ProfileSetupScreen } from '../screens/account/ProfileSetupScreen.js';
import { Navigator, pathsOf } from './Navigator.js';
import { PaperParts } from './PaperParts.js';
import { Rehearsal } from './Rehearsal.js';
import { ROUTES } from './routes.js';
import { Tabs } from './Tabs.js';

const routesThat = (test) => Object.fromEntries(Object.entries(ROUTES).filter(([, route]) => test(route)));

const OVER_TABS = routesThat((route) => !route.isTab);
const APP_ROUTES = { Tabs: { screen: () => Tabs }, ...OVER_TABS };
const APP_LINKS = {
  initialRouteName: 'Tabs',
  screens: { Tabs: { screens: pathsOf(routesThat((route) => route.isTab)) }, ...pathsOf(OVER_TABS) },
};
const SETUP_ROUTES = {
  ProfileSetup: { path: 'welcome', screen: () => ProfileSetupScreen, title: () => words.account.setupTitle },
  SignInLink: ROUTES.SignInLink,
};

const DELETED_ROUTES = {
  AccountDeleted: { path: '', screen: () => AccountDeletedScreen, title: () => words.accountDeleted.title },
};

const AfterFirstScreen = () =>
  useAfterDrawing() && (
    <>
      <Background />
      <Rehearsal />
    </>
  );

/** `link` is a sign-in link that was just used. `onReady(navigation)` is called once the app's navigators work. */
export function SignedIn({ account, link, onReady }) {
  const navigation = useNavigationContainerRef();
  if (account.isDeleted) return <Navigator routes={DELETED_ROUTES} />;
  return (
    <PaperParts>
      {account.hasProfile ? (
        <Navigator
          ref={navigation}
          routes={APP_ROUTES}
          links={APP_LINKS}
          opened={link && [{ name: 'Tabs' }, { name: 'LinkUsed' }]}
          onReady={() => onReady(navigation)}
        >
          <AfterFirstScreen />
        </Navigator>
      ) : (
        <Navigator routes={SETUP_ROUTES} opened={link && [{ name: 'ProfileSetup' }]}>
          <Sync />
        </Navigator>
      )}
    </PaperParts>
  );
}
