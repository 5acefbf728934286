import assert from 'node:assert/strict';
import { it } from 'node:test';
import * as v from 'valibot';
import { JOB_PART_FORMS } from './job.js';
import { typedMoney, typedRate } from './typedFields.js';

for (const text of ['60/h', '$60 per hour', '60 ph', '60 AUD an hour']) {
  it(`takes "${text}" as a rate, but never as a price or another whole amount`, () => {
    assert.equal(v.parse(typedRate, text), 6000);
    assert.throws(() => v.parse(typedMoney, text), { message: 'moneyPerHour' });
    assert.throws(() => v.parse(JOB_PART_FORMS.price, { price_cents: text }), { message: 'moneyPerHour' });
  });
}
