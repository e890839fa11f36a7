import { counted, customers, records } from './counts';

const notABackup = detail => ({
  title: 'This is not a backup from this app',
  detail,
});

const damaged = detail => ({
  title: 'This backup is damaged',
  detail: `${detail} Nothing was changed. Try another copy.`,
});

const customersHave = count => counted(count, 'customer has', 'customers have');

const firstFew = names =>
  names.slice(0, 3).join(', ') +
  (names.length > 3 ? ` and ${names.length - 3} more` : '');

export const BACKUP_TEXT = {
  backup: {
    last: 'Last backup',
    never: 'Never',
    due: 'A backup is due',
    changedSince: count => `${customersHave(count)} changed since`,
    neverKept: count => `${customersHave(count)} no backup`,
    notice: {
      title: 'Back up before uninstalling or changing phones',
      detail:
        'Your customers are stored only on this phone, and uninstalling the app may erase them. Keep the backup file somewhere else.',
    },
    create: 'Create backup',
    twoWays:
      'Save to Files puts a backup in a folder. Create backup sends one through another app.',
    nothingToBackUp: 'No customers to back up yet',
    creating: percent => `Making the backup… ${percent}%`,
    askKept: {
      title: 'Did you save or send the backup file?',
      detail: 'It counts as a backup only if you did.',
      yes: 'Yes',
      no: 'No',
    },
    failed: 'Backup failed, try again',
    dateNotSaved: 'The backup was made, but its date could not be saved',
    tooLargeToBackUp: 'Too much to fit in one backup',

    restore: 'Restore from backup',
    checking: percent => `Checking the backup… ${percent}%`,
    unreadableFile: {
      title: 'The file could not be opened',
      detail: 'Save it on this phone, then pick it again.',
    },
    refusals: {
      notZip: notABackup('It is not a ZIP file, or it is cut off or damaged.'),
      notOurs: notABackup(
        'A backup’s file name starts with “customer-backup”.',
      ),
      password: notABackup(
        'It is locked with a password. Pick the original backup, or zip it again without one.',
      ),
      compression: notABackup(
        'It was zipped again with a kind of compression that this app cannot open. Pick the original backup, or zip it with the standard settings.',
      ),
      nested: notABackup(
        'It has another ZIP file inside. If that is your backup, unzip this file and pick that one.',
      ),
      severalBackups: notABackup(
        'It seems to hold more than one backup. Pick a single backup.',
      ),
      badManifest: notABackup(
        'The part that says what it is cannot be read. Pick the original backup.',
      ),
      newer: { title: 'Backup made by a newer app version; please update' },
      damaged: damaged('Part of it has changed since it was made.'),
      noCustomers: damaged('Its list of customers is missing.'),
      badCustomers: damaged(
        'Its list of customers cannot be read. It may have been edited or saved by another program.',
      ),
      tooLarge: { title: 'This backup is too large' },
    },

    previewTitle: count => `${records(count)} to restore`,
    madeAt: 'Backup date',
    unknownDate: 'Unknown',
    missing: count => `${records(count)} missing from this backup`,
    extra: count => `${records(count)} more than expected`,
    miscounted: (stated, listed) =>
      `It was made with ${stated}, but holds ${listed}.`,
    invalid: count => `${counted(count, 'invalid record')} will be skipped`,
    unnamed: position => `Record ${position}`,
    idLabel: 'Its ID',
    faults: {
      nameRequired: label => `${label} is required`,
      phoneCharacters: label =>
        `${label} is not valid (only digits, +, - and spaces)`,
      tooLong: (label, limit) => `${label} is over ${limit} characters`,
      notText: label => `${label} is not stored as text`,
      twoValues: label => `${label} is there twice, with different text`,
      badId: label => `${label} is missing or not valid`,
      badTime: label => `${label} is not a real date and time`,
      noZone: label => `${label} has no time zone`,
    },
    repeated: count => `${counted(count, 'repeated record')} will be skipped`,
    repeatReason: 'Listed again, and the latest copy is kept',
    withReason: (name, reason) => `${name}: ${reason}`,
    leftOut: 'Details that this app has no place for will be left out',
    more: count => `and ${count} more`,
    nothingToRestore: 'This backup has no valid records',

    merge: 'Merge',
    replace: 'Replace all',
    effects: {
      merge:
        'Adds new customers and keeps the later copy of the rest. Any you deleted since the backup come back.',
      replace:
        'Removes every customer on this phone and leaves only the backup’s.',
    },
    askMerge: (lines, warnings) => ({
      title: 'Merge this backup?',
      detail: [`${lines.join('.\n')}.`, ...warnings.filter(Boolean)].join(
        '\n\n',
      ),
      confirmLabel: 'Merge backup',
    }),
    willAdd: count => `${counted(count, 'new customer')} will be added`,
    willUpdate: (count, names) =>
      `${customers(count)} on this phone will be updated: ${firstFew(names)}`,
    leftovers: (count, examples) =>
      [
        `${customersHave(count)} words that the later copy lacks:`,
        ...examples,
        '\nThese may be corrections, or notes made on another phone. Keep both puts them in a second record.',
      ].join('\n'),
    leftoverAnswers: {
      confirmLabel: 'Keep both',
      otherLabel: 'Keep the later',
    },
    fromMerge: 'from merge',
    willLose: (count, names) =>
      `${customersHave(count)} words that the backup lacks: ${firstFew(names)}.`,
    askFill: count => ({
      title: `Restore ${records(count)}?`,
      detail: 'This phone has no customers yet, so nothing is removed.',
      confirmLabel: 'Restore',
    }),
    askReplace: count => ({
      title: 'Replace all customers?',
      detail: `This phone will hold only the backup’s ${records(count)}.`,
      confirmLabel: 'Continue',
    }),
    askRemove: (count, isDamaged, lines) => ({
      title: isDamaged
        ? `${count > 0 ? `${records(count)} and all` : 'All'} unreadable records will be removed`
        : `${records(count)} will be removed`,
      detail: [...lines, 'This cannot be undone.'].join('\n'),
      confirmLabel: 'Remove and restore',
    }),
    restoring: 'Restoring…',
    restored: (count, skipped) => `Restored ${count}, skipped ${skipped}`,
    identical: count => `${count} already up to date on this phone`,
    newerHere: count => `${count} newer on this phone, and kept`,
    keptBoth: count =>
      `${counted(count, 'second record')} added. Search for “from merge”`,
    restoreFailed: 'Restore failed, nothing was changed',
  },
};
