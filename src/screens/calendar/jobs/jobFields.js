// The fields that the job editor and Day details share.
import { useWatch } from 'react-hook-form';
import { FieldRow } from '../../../components/form/FieldFrame.js';
import { TimeField } from '../../../components/form/pickerFields.js';
import { LikelyTime } from '../../../components/form/ShiftTimeFields.js';
import { MoneyField } from '../../../components/form/TextField.js';
import { Notice } from '../../../components/Notice.js';
import { LocationField } from '../../../components/places/LocationField.js';
import { readGstDays, readGstPayer } from '../../../data/money/gst.js';
import { pinOf } from '../../../domain/forms/place.js';
import { isByTheHour, withPrice } from '../../../domain/jobs.js';
import { likelyAfternoonEnd } from '../../../domain/schedule/span.js';
import { readRate, readTime } from '../../../domain/typed.js';
import { useRead } from '../../../hooks/useRead.js';
import { formatAmount, formatTime } from '../../../i18n/format.js';
import { words } from '../../../i18n/index.js';
import { jobPriceText } from '../../../i18n/payText.js';

/** A job's time, price and place as those fields hold them. */
export const jobAsText = ({ start, end, price_cents: cents, rate_cents: rate = null, ...place }) => ({
  start: start ? formatTime(start) : '',
  end: end ? formatTime(end) : '',
  pricing: rate === null ? 'fixed' : 'hourly',
  price_cents: cents == null ? '' : formatAmount(cents),
  rate_cents: rate === null ? '' : formatAmount(rate),
  address: place.address ?? '',
  pin: pinOf(place),
});

/** For someone who is registered for GST, whether the client's prices include it. */
function useGstNote(clientId) {
  const [gstDays, client] = [useRead(readGstDays), useRead(readGstPayer, clientId)];
  return gstDays && !gstDays.until ? words.gst.notes[client?.includes_gst ? 'included' : 'added'] : undefined;
}

export function JobPriceField({ clientId, ...props }) {
  const gstNote = useGstNote(clientId);
  const [pricing, rateText, ...timeTexts] = useWatch({ name: ['pricing', 'rate_cents', 'start', 'end'] });
  if (pricing === 'fixed')
    return <MoneyField key={pricing} name="price_cents" label={words.jobs.price} hint={gstNote} {...props} />;
  const [start, end] = timeTexts.map((text) => readTime(text).value);
  const job = withPrice({ start, end: start && end, rate_cents: readRate(rateText).value });
  const hint = job.end && isByTheHour(job) ? jobPriceText(job) : words.jobs.rateHint;
  return (
    <MoneyField
      key={pricing}
      isRate
      name="rate_cents"
      label={words.jobs.rate}
      hint={[hint, gstNote].filter(Boolean).join('\n')}
      {...props}
    />
  );
}

export const JobLocationField = () => <LocationField label={words.jobs.location} />;

export function JobTimeFields() {
  const [start, end] = useWatch({ name: ['start', 'end'] }).map((text) => readTime(text).value);
  const hint = useWatch({ name: 'pricing' }) === 'fixed' && words.jobs.optional;
  const afternoon = start && end && likelyAfternoonEnd(start, end);
  return (
    <>
      <FieldRow>
        <TimeField half name="start" label={words.shift.start} icon="clock-start" hint={hint} />
        <TimeField half name="end" label={words.shift.end} icon="clock-end" hint={hint} />
      </FieldRow>
      <LikelyTime name="end" time={afternoon} icon="white-balance-sunny" ask={words.shift.didYouMean} />
      {end < start && <Notice icon="weather-night" text={words.shift.endsNextDay()} />}
    </>
  );
}
