// Shifts, rules and the pay week change on any device. Stored pay must end up as pricing each week afresh gives.
import { selectRows } from '../../../data/database/rows.js';
import { updateOldPay } from '../../../data/invoices/repricing.js';
import { saveProfile } from '../../../data/profile.js';
import { shownShifts } from '../../../data/schedule/shiftRows.js';
import { addDraft, sendByHand } from '../../invoiceSteps.js';
import { assertPaidAfresh, payWeekSteps } from '../../payWeekSteps.js';

export function story({ random, firstDay }) {
  const { setUp, actions } = payWeekSteps(random, firstDay, () => random.chance(0.5));

  async function invoice(device) {
    const free = await device.read(shownShifts, "status = 'completed' AND invoice_id IS NULL");
    if (free.length === 0) return;
    const { id, company_id } = random.oneOf(free);
    await sendByHand(device, await addDraft(device, company_id, [id]));
  }

  return {
    setUp: (device) => device.write(saveProfile, { name: 'Mai Tran', state: 'NSW' }).then(() => setUp(device)),
    actions: [...actions, invoice],
    async check({ companies: [company], shifts }, device) {
      assertPaidAfresh(shifts, company, { keepsOwnTerms: () => true });
      await device.write(
        updateOldPay,
        shifts.map(({ id }) => id),
      );
      const updated = await device.read(selectRows, 'shifts');
      assertPaidAfresh(updated, company, { keepsOwnTerms: (shift) => shift.invoice_id });
    },
  };
}
