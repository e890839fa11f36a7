import { closeMatches, counted, customers } from './counts';

export const EXPORT_TEXT = {
  export: {
    scope: 'What to export',
    all: 'All records',
    filtered: 'Current search results',
    includeClose: count => `Include ${closeMatches(count)}`,
    notes: 'Consultation',
    forms: {
      full: 'Full notes',
      short: 'Short notes',
      matching: 'Matching visits',
    },
    share: (count, total) => `${count} of ${customers(total)}`,
    pages: count => `About ${counted(count, 'page')}`,
    damaged: {
      title: 'Some customers are missing',
      detail: 'The file will hold only those who could be read.',
    },
    outcome: sort => `Excel file, A4 portrait, ${sort}`,
    sorts: {
      newest: 'newest first',
      oldest: 'oldest first',
      name: 'name A→Z',
      updated: 'recently updated',
    },
    nothing: 'Nothing to export',
    start: 'Export',
    building: percent => `Building the file… ${percent}%`,
    failed: 'Export failed, try again',
  },

  workbook: {
    sheet: 'Customers',
    found: (query, hasClose) =>
      `"${query}"${hasClose ? ' and close matches' : ''}`,
    share: (count, total) => `${count} of ${total}`,
    forms: { short: 'notes shortened', matching: 'matching visits only' },
    missing: 'customers missing',
    headings: {
      number: 'No.',
      created: 'Created',
      name: 'Name',
      phone: 'Phone',
      contact: 'Contact',
      consultation: 'Consultation',
      comment: 'Comment',
    },
  },
};
