import { useState } from 'react';
import { useFormContext, useWatch } from 'react-hook-form';
import { ActionButton } from '../../../components/ActionButton.js';
import { Card } from '../../../components/Card.js';
import { ChipsField, StateField, SwitchField } from '../../../components/form/choiceFields.js';
import { ListRow } from '../../../components/ListRow.js';
import { Notice } from '../../../components/Notice.js';
import { STATE_ZONES } from '../../../domain/states.js';
import { keepSameTime } from '../../../domain/zones.js';
import { formatZone } from '../../../i18n/format.js';
import { words } from '../../../i18n/index.js';
import { deviceTimeZone } from '../../../services/device.js';
import { useToday } from '../../../stores/today.js';

const ZONES = [...Object.values(STATE_ZONES), 'Australia/Broken_Hill', 'Australia/Lord_Howe'];

export function PlaceCard({ isNew }) {
  const { setValue } = useFormContext();
  const [state, zone] = useWatch({ name: ['state', 'time_zone'] });
  const [isChoosingZone, setChoosingZone] = useState(false);
  const year = useToday().slice(0, 4);
  const text = words.companies;
  const stateCity = formatZone(STATE_ZONES[state]);
  const zones = [...new Set([...ZONES, deviceTimeZone(), zone])].map((value) => ({ value, label: formatZone(value) }));
  return (
    <Card title={text.place} icon="map-marker-outline">
      <StateField label={text.state} />
      {isChoosingZone ? (
        <ChipsField name="time_zone" label={text.timeZone} icon="earth" options={zones} />
      ) : (
        <ListRow
          flush
          icon="earth"
          title={text.timeZone}
          subtitle={text.zoneName(formatZone(zone))}
          onPress={() => setChoosingZone(true)}
        />
      )}
      {!keepSameTime(zone, STATE_ZONES[state], year) && (
        <Notice tone="warning" text={text.otherZone(state, stateCity)}>
          <ActionButton
            look="filled"
            icon="earth"
            label={text.useZone(stateCity)}
            onPress={() => setValue('time_zone', STATE_ZONES[state], { shouldDirty: true })}
          />
        </Notice>
      )}
      {!isNew && (
        <SwitchField
          name="pays_by_clock"
          label={text.byTheClock}
          hint={text.byTheClockHint}
          icon="clock-alert-outline"
        />
      )}
    </Card>
  );
}
