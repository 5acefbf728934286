import { Card } from '../../components/Card.js';
import { Chips } from '../../components/Chips.js';
import { write } from '../../data/live.js';
import { saveProfile } from '../../data/profile.js';
import { words } from '../../i18n/index.js';
import { showTheme, useThemeStore } from '../../stores/theme.js';
import { notifyError } from '../../stores/toast.js';

const ICONS = { system: 'cellphone', light: 'white-balance-sunny', dark: 'weather-night' };
const themeOptions = () =>
  Object.entries(ICONS).map(([value, icon]) => ({ value, icon, label: words.settings.themes[value] }));

export function ThemeCard() {
  const choice = useThemeStore((state) => state.choice);
  return (
    <Card title={words.settings.theme} icon="theme-light-dark">
      <Chips
        label={words.settings.theme}
        options={themeOptions()}
        value={choice}
        onChange={(theme) => write(saveProfile, { theme }).then(() => showTheme(theme), notifyError)}
      />
    </Card>
  );
}
