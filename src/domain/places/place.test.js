import assert from 'node:assert/strict';
import { it } from 'node:test';
import { destinationOf, pinBeatsResult, pinStillFits } from './place.js';

const EXACT = { lat: -33.8, lng: 151, approximate: false };
const ROUGH = { ...EXACT, approximate: true };
const ADDRESS = '12 George St, Parramatta NSW';

it('navigates to an exact pin, else the typed address, else any pin', () => {
  const places = [{ ...EXACT, address: ADDRESS }, { ...ROUGH, address: ADDRESS }, { address: ADDRESS }, ROUGH, {}];
  const pin = '-33.800000,151.000000';
  assert.deepEqual(places.map(destinationOf), [pin, ADDRESS, ADDRESS, pin, null]);
});

for (const [after, keepsExact, keepsRough] of [
  ['Unit 5, 12 george street Parramatta nsw', true, true],
  ['12 George St, Parramatta NSW 2150 (back gate)', true, true],
  ['120 George St, Parramatta NSW', false, true],
  ['12 Smith St, Parramatta NSW', false, true],
  ['12 George St, Penrith NSW', false, false],
  ['', false, false],
]) {
  it(`decides whether a pin fits "${after}"`, () => {
    assert.deepEqual(
      [pinStillFits(EXACT, ADDRESS, after), pinStillFits(ROUGH, ADDRESS, after)],
      [keepsExact, keepsRough],
    );
  });
}

it('keeps an exact pin over a suburb’s centre only for the same address, near by', () => {
  const parramatta = { label: ADDRESS, lat: -33.82, lng: 151.01, approximate: true };
  const newcastle = { label: '12 George St, Newcastle NSW', lat: -32.93, lng: 151.78, approximate: true };
  const beats = (address, place) => pinBeatsResult({ pin: EXACT, address }, place);
  assert.deepEqual(
    [
      beats('12 George St', parramatta),
      beats('12 George St', newcastle),
      beats('9 Hay St', parramatta),
      beats('', parramatta),
    ],
    [true, false, false, false],
  );
  assert.equal(beats(ADDRESS, { ...parramatta, approximate: false }), false);
});

it('drops a pin that had no address, or whose address is in another script', () => {
  assert.equal(pinStillFits(EXACT, '', ADDRESS), false);
  assert.deepEqual([pinStillFits(EXACT, '悉尼', '珀斯'), pinStillFits(ROUGH, '悉尼', '珀斯')], [false, false]);
});
