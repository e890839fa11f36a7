import { closeMatches, counted } from './counts';

export const CUSTOMERS_TEXT = {
  fields: {
    name: 'Name',
    phone: 'Phone',
    contact: 'Other contact',
    consultation: 'Consultation details',
    comment: 'Comment',
    createdAt: 'Created',
    updatedAt: 'Updated',
  },

  rules: {
    nameRequired: 'Name is required',
    phoneCharacters: 'Only digits, +, - and spaces',
    tooLong: limit => `At most ${limit} characters`,
  },

  sort: {
    label: 'Sort by',
    newest: 'Newest',
    oldest: 'Oldest',
    name: 'Name A→Z',
    updated: 'Updated',
    failed: 'Could not save the sort order',
  },

  list: {
    search: 'Search customers',
    clearSearch: 'Clear search',
    add: 'Add customer',
    empty: 'No customers yet. Tap + to add your first.',
    noMatch: query => `No records match '${query}'`,
    noPhone: 'No number',
    addFound: 'Add as a new customer',
    found(count, closeCount, total) {
      if (count === 0 && closeCount > 0) {
        return closeMatches(closeCount);
      }
      return `${count} of ${total}${closeCount > 0 ? ` · ${closeCount} close` : ''}`;
    },
    groups: {
      name: 'Name or number',
      notes: 'In notes',
      close: 'Close matches',
    },
    welcome: {
      title: 'Welcome',
      about: 'Find anyone later by any word. Everything stays on this phone.',
      restore: 'I have a backup',
    },
  },

  editor: {
    titles: { new: 'New customer', edit: 'Edit customer' },
    save: 'Save',
    saved: 'Saved',
    failed: 'Could not save',
    stampedOnSave: 'Set when you save',
    counter: (length, limit) => `${length}/${limit}`,
    placeholders: {
      name: 'Required',
      contact: 'E-mail, messenger ID…',
      consultation: 'What you talked about',
      comment: 'Allergies, or anything to see at every visit',
    },
    reopened: 'Your unsaved draft has been reopened.',
    full: limit => `This field is full: at most ${limit} characters`,
    pasteCut: limit =>
      `Anything past ${limit} characters was cut from the paste. Check its end.`,
    pasteRefused: limit => `Too long to paste: at most ${limit} characters`,
    useNumber: number => `Use ${number}`,
    keepNumber: number => (number ? `Keep ${number}` : 'Leave Phone empty'),
    chooseNumber: 'Choose the number to save',
    knownName: name => `${name} is already a customer`,
    addedOn: day => `Added ${day}`,
    knownNumber: name => `${name} has this number`,
    moreKnown: count => `And ${count} more`,
    openKnown: 'Open',
    askDiscard: {
      title: 'Discard changes?',
      confirmLabel: 'Discard',
      cancelLabel: 'Keep editing',
    },
  },

  note: {
    label: 'Note',
    date: 'Date',
    dayBefore: 'Day before',
    dayAfter: 'Day after',
    noSuchDay: today => `Enter a day that exists, such as ${today}`,
    remove: 'Remove visit',
    removed: 'Removed',
    askRemove: date => ({
      title: 'Remove this visit?',
      detail: `${date ? `The note of ${date}` : 'This note'} will be removed. This cannot be undone.`,
      confirmLabel: 'Remove',
    }),
    earlier: 'earlier visits',
    askMove: (count, name) => ({
      title: 'This history is full',
      detail: `To make room, ${counted(count, 'earlier entry', 'earlier entries')} will move to a second record, “${name}”. Nothing is erased.`,
      confirmLabel: 'Move and save',
    }),
  },

  detail: {
    edit: 'Edit',
    addNote: 'Add note',
    editVisit: date => `Edit visit ${date}`,
    editNote: 'Edit note',
    firstSeen: 'First seen',
    undated: 'No date',
    callOrText: 'Call or Text',
    blank: '—',
    phoneHint: 'Offers Call or Text',
    call: 'Call',
    text: 'Text',
    callFailed: 'Could not open the dialer',
    textFailed: 'Could not open the messaging app',
    delete: 'Delete',
    askDelete: name => ({
      title: 'Delete this customer?',
      detail: `${name} will be removed. This cannot be undone.`,
      confirmLabel: 'Delete',
    }),
    deleted: 'Deleted',
    deleteFailed: 'Could not delete',
  },
};
