import { takeDeviceOffsetsFrom } from '../domain/days.js';
import { isTimeZone, minuteOf, offsetAt } from '../domain/zones.js';
import { deviceTimeZone } from './device.js';

/** On Hermes, Date keeps the zone that the app started in, even after a flight. Intl asks the phone each time. */
export function followTimeZone() {
  const zone = deviceTimeZone();
  if (isTimeZone(zone)) takeDeviceOffsetsFrom((instant) => offsetAt(minuteOf(instant), zone));
}
