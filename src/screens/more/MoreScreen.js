import { Card } from '../../components/Card.js';
import { LanguageChoice } from '../../components/LanguageChoice.js';
import { Columns } from '../../components/layout.js';
import { ListRow } from '../../components/ListRow.js';
import { Page } from '../../components/Page.js';
import { useAfterDrawing } from '../../hooks/useAfterDrawing.js';
import { words } from '../../i18n/index.js';
import { AccountCard } from './account/AccountCard.js';
import { ProfileCard } from './account/ProfileCard.js';
import { NewVersionNotice } from './NewVersionNotice.js';
import { RemindersCard } from './reminders/RemindersCard.js';
import { SyncCard } from './sync/SyncCard.js';
import { ThemeCard } from './ThemeCard.js';

export function MoreScreen({ navigation }) {
  const first = (
    <>
      <ProfileCard />
      <Card title={words.language.title} icon="translate">
        <LanguageChoice />
      </Card>
      <Card tight>
        <ListRow
          icon="star-outline"
          title={words.holidays.title}
          subtitle={words.holidays.hint}
          onPress={() => navigation.navigate('Holidays')}
        />
        <ListRow
          icon="timer-sand"
          title={words.hoursLimit.title}
          subtitle={words.hoursLimit.hint}
          onPress={() => navigation.navigate('HoursLimit')}
        />
      </Card>
      <ThemeCard />
      <SyncCard />
    </>
  );
  // These begin below a phone's screen.
  const second = useAfterDrawing() && (
    <>
      <RemindersCard />
      <AccountCard />
    </>
  );
  return (
    <Page root wide title={words.tabs.More}>
      <NewVersionNotice />
      <Columns first={first} second={second} />
    </Page>
  );
}
