import { plural } from '../format.js';

export const words = {
  sync: {
    title: 'Sync',
    phases: { saved: 'Saved on this device', syncing: 'Syncing', synced: 'Synced', rejected: 'Not synced' },
    allSent: 'Your other devices get all your changes.',
    willSend: 'It will sync when it can. Nothing is lost.',
    waiting: (count) => `${plural(count, 'change')} waiting to sync.`,
    needHelp: (count) => `${plural(count, 'change')} could not sync.`,
    syncNow: 'Sync now',
    fix: 'Fix',
    discard: 'Discard',
    discardYes: 'Yes, discard',
    about: (action, name) => `${action}: ${name}`,
    discardTitle: 'Discard this change?',
    discardMessage: 'It goes back to how it was when it last synced. If it is new, it is removed.',
    discardReceiptMessage: 'Only the photo is removed. The rest stays.',
    receipt: 'Receipt photo',
    otherKind: 'Setting',
    kinds: {
      profiles: 'Profile',
      companies: 'Company',
      sites: 'Work site',
      holidays: 'Holiday',
      shift_series: 'Repeating shift',
      shifts: 'Shift',
      clients: 'Client',
      jobs: 'Job',
      expenses: 'Expense',
      expense_repeats: 'Repeating expense',
      trips: 'Trip',
      shop_choices: 'Choice for a shop',
      goals: 'Weekly goal',
      coach_messages: 'Coach message',
      invoices: 'Invoice',
      payslips: 'Payslip',
    },
  },
  firstSync: {
    title: 'Getting your work',
    hint: 'Please keep the app open.',
    count: (done, total) => `${Math.floor((100 * done) / total)}% of ${plural(total, 'record')}`,
    failed: 'Your work did not load',
  },
};

export const errors = {
  appTooOld: 'Please update the app to sync. Your changes are safe on this device.',
  accountFull: 'Your account on the server is full.',
  receiptsFull: 'The server has no more room for your receipts.',
  serverTooOld: 'The server is older than this app. Try again after it is updated.',
  stillNeeded: 'Other things use this, so it must stay. Fix it, or remove those first.',
};
