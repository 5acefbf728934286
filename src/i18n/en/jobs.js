import { plural } from '../format.js';

export const words = {
  jobs: {
    one: 'Job',
    add: 'Add job',
    newTitle: 'New job',
    editTitle: 'Edit job',
    title: 'What is the job?',
    price: 'Price',
    location: 'Location',
    optional: 'Optional',
    anyTime: 'Any time',
    done: 'Done',
    alreadyDone: 'Already done',
    markDone: 'Mark as done',
    markNotDone: 'Not done yet',
    cancelJob: 'Cancel job',
    time: 'Time',
    keepOld: 'Don’t change',
    noLocation: 'Add a location',
    pinOnly: 'Pin on the map',
    locked: 'This job is on an invoice. Its client, time and price cannot change.',
    saved: 'Job saved',
    deleted: 'Job deleted',
  },
  clients: {
    one: 'Client',
    add: 'Add client',
    addFirst: 'Add your first client',
    addFirstMessage: 'A client pays you a price for each job.',
    newTitle: 'New client',
    editTitle: 'Edit client',
    name: 'Client name',
    recent: 'Your clients',
    willBeAdded: 'This is a new client. We will add them.',
    contact: 'Contact (optional)',
    archivedMessage: 'This client is archived. Their jobs are kept.',
    delete: 'Delete client',
    archiveMessage: 'They have past jobs or invoices, so those are kept. You can restore the client later.',
    futureWork: (count) => `They have ${plural(count, 'future job')}.`,
    removeFuture: 'Delete future jobs too',
    keepFuture: 'Archive, and keep future jobs',
  },
};

export const errors = {
  jobStartMissing: 'Type the start too, or leave both times empty.',
};
