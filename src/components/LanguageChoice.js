import { useState } from 'react';
import { words } from '../i18n/index.js';
import { LANGUAGES } from '../languages/index.js';
import { chooseLanguage, useLanguage } from '../stores/language.js';
import { Chips } from './Chips.js';
import { Stack } from './layout.js';
import { Notice } from './Notice.js';
import { Text } from './Text.js';

const OPTIONS = Object.entries(LANGUAGES).map(([value, { name }]) => ({ value, label: name }));

export function LanguageChoice() {
  const text = words.language;
  const code = useLanguage();
  const [hasFailed, setFailed] = useState(false);

  function choose(chosen) {
    setFailed(false);
    chooseLanguage(chosen).catch(() => setFailed(true));
  }

  return (
    <Stack gap="sm">
      <Chips label={text.title} options={OPTIONS} value={code} onChange={choose} />
      {hasFailed && <Notice tone="warning" icon="wifi-off" text={text.notLoaded} />}
      {code !== 'en' && (
        <Text variant="bodySmall" quiet>
          {`${text.machineMade} ${text.staysEnglish}`}
        </Text>
      )}
    </Stack>
  );
}
