// What a phone has, and Meta's command-line Hermes lacks. Add nothing here that the phones' Hermes or Expo doesn't have.
import { TextDecoder } from 'expo/src/winter/TextDecoder.ts';

function at(place) {
  return this[place < 0 ? this.length + place : place];
}

function supply(owner, name, value) {
  if (!(name in owner)) Object.defineProperty(owner, name, { value, writable: true, configurable: true });
}

class TextEncoder {
  encode = (text) => Uint8Array.from(unescape(encodeURIComponent(text)), (byte) => byte.charCodeAt(0));
}

/** A zone's clock in numbers, from Node's table of its changes. On a phone, the system answers this. */
class DateTimeFormat {
  constructor(_locale, { timeZone }) {
    this.changes = globalThis.fromNode.zones[timeZone];
    if (!this.changes) throw new RangeError(`Invalid time zone: ${timeZone}`);
  }

  format(instant) {
    const [, offset] = this.changes.findLast(([minute]) => minute * 60_000 <= instant);
    return new Date(Number(instant) + offset * 60_000).toISOString().slice(0, 16).replace('T', ' ');
  }

  formatToParts(instant) {
    const values = this.format(instant).split(/\D/);
    return ['year', 'month', 'day', 'hour', 'minute'].map((type, place) => ({ type, value: values[place] }));
  }
}

supply(Array.prototype, 'at', at);
supply(String.prototype, 'at', at);
supply(globalThis, 'console', { log: globalThis.print });
supply(globalThis, 'process', { env: {} });
supply(globalThis, 'Intl', { DateTimeFormat });
supply(globalThis, 'TextEncoder', TextEncoder);
supply(globalThis, 'TextDecoder', TextDecoder);
supply(globalThis, 'URL', require('whatwg-url-minimum').URL);
supply(globalThis, 'structuredClone', require('@ungap/structured-clone').default);
