import { useNavigation } from '@react-navigation/native';
import { useState } from 'react';
import { ActionButton } from '../../../../components/ActionButton.js';
import { Card } from '../../../../components/Card.js';
import { FormPage } from '../../../../components/form/FormPage.js';
import { DateField } from '../../../../components/form/pickerFields.js';
import { TextField, tidyWith } from '../../../../components/form/TextField.js';
import { GonePage } from '../../../../components/GonePage.js';
import { Row } from '../../../../components/layout.js';
import { Notice } from '../../../../components/Notice.js';
import { deleteTrip, readTrip, readUsualTrips, restoreTrip, saveTrip } from '../../../../data/expenses/trips.js';
import { write } from '../../../../data/live.js';
import { tripForm } from '../../../../domain/forms/trip.js';
import { readKilometres } from '../../../../domain/typed.js';
import { useRead } from '../../../../hooks/useRead.js';
import { useTypedForm } from '../../../../hooks/useTypedForm.js';
import { formatDate } from '../../../../i18n/format.js';
import { words } from '../../../../i18n/index.js';
import { newId } from '../../../../services/device.js';
import { notify } from '../../../../stores/toast.js';
import { useToday } from '../../../../stores/today.js';

const kmText = (metres) => String(metres / 1000);
const asText = ({ metres, description }) => ({ metres: kmText(metres), description });

function TripForm({ trip, usualTrips = [] }) {
  const text = words.trips;
  const { goBack } = useNavigation();
  const today = useToday();
  const [id] = useState(() => trip?.id ?? newId());
  const form = useTypedForm(tripForm(today), {
    ...(trip ? asText(trip) : { metres: '', description: '' }),
    date: formatDate(trip?.date ?? today),
  });
  const fillIn = (usual) =>
    Object.entries(asText(usual)).forEach(([name, value]) =>
      form.setValue(name, value, { shouldDirty: true, shouldValidate: true }),
    );

  async function save(values) {
    await write(saveTrip, id, trip ? form.changesIn(values) : values);
    notify(text.saved);
  }

  async function remove() {
    form.reset();
    await write(deleteTrip, id);
    goBack();
    notify(text.deleted, { undo: () => write(restoreTrip, id) });
  }

  return (
    <FormPage title={trip ? text.editTitle : text.newTitle} form={form} onSave={save}>
      <Card>
        {usualTrips.length > 0 && (
          <Row wrap role="group" aria-label={words.expenses.usedBefore}>
            {usualTrips.map((usual) => (
              <ActionButton
                key={text.describe(usual)}
                look="tonal"
                icon="history"
                label={text.describe(usual)}
                onPress={() => fillIn(usual)}
              />
            ))}
          </Row>
        )}
        <TextField
          name="metres"
          label={text.distance}
          hint={text.distanceHint}
          icon="map-marker-distance"
          inputMode="decimal"
          tidy={tidyWith(readKilometres, kmText)}
        />
        <DateField name="date" label={words.expenses.date} />
        <TextField
          name="description"
          label={text.description}
          icon="text-short"
          placeholder={text.descriptionExample}
        />
      </Card>
      <Notice tone="quiet" text={text.whatCounts} />
      {trip && <ActionButton look="danger" label={text.delete} icon="trash-can-outline" onPress={remove} />}
    </FormPage>
  );
}

function NewTrip() {
  const usualTrips = useRead(readUsualTrips);
  return usualTrips && <TripForm usualTrips={usualTrips} />;
}

function SavedTrip({ id }) {
  const trip = useRead(readTrip, id);
  if (trip === undefined) return null;
  return trip ? <TripForm trip={trip} /> : <GonePage title={words.trips.one} />;
}

export function TripEditorScreen({ route }) {
  const id = route.params?.id;
  return id ? <SavedTrip key={id} id={id} /> : <NewTrip />;
}
