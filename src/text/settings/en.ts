export const en = {
  language: 'Language',
  yourData: 'Your data',
  onlyHere: 'Kept on this device only. To move it to another phone or browser, back it up.',
  backUp: {
    title: 'Back up data',
    detail: 'All that you have saved, as one file',
    fileName: (day: string) => `hitung-pajak-backup-${day}.json`,
  },
  restore: {
    title: 'Restore data',
    detail: 'Open a backup file',
    question: 'Restore this backup?',
    made: (name: string, day: string) => `${name}, made on ${day}`,
    parts: {
      vehicles: 'Vehicles',
      rateEdits: 'Regions with your own rates',
      profiles: 'Salary profiles',
      turnover: 'Months of turnover',
      holidays: 'Your holidays',
    },
    hereNow: (count: string) => `Now on this device: ${count}`,
    damaged: (count: number) => `Damaged records in this file: ${count}. They will be set aside.`,
    warning: 'It replaces all the data and settings on this device.',
    confirm: 'Restore',
    done: 'Data restored',
    unchanged: 'Your data has not been changed.',
    unreadable: 'The file could not be read.',
    notSaved: 'The backup could not be saved to this device. Free some storage space.',
    refused: {
      foreign: (name: string) => `“${name}” is not a Hitung Pajak backup.`,
      incomplete: (name: string) => `“${name}” is cut short or damaged. Make a new backup.`,
      newer: (name: string) => `“${name}” is from a newer version. Update the app first.`,
    },
    tooLarge: (name: string, megabytes: number) =>
      `“${name}” is too large. A backup is at most ${megabytes} MB.`,
  },
  erase: {
    title: 'Erase all data',
    question: 'Erase all data?',
    warning:
      'All vehicles, salary profiles, turnover, holidays, rate edits and settings are removed from this device, and reminders are cancelled. This cannot be undone.',
    billingContinues:
      'Erasing does not cancel a subscription. Billing continues until you cancel it in the store.',
    confirm: 'Erase',
    done: 'All data erased',
    failed: 'The data could not be erased. Try again.',
  },
  setAside: {
    title: (count: number) => `Damaged records set aside: ${count}`,
    text: 'They could not be read, so they are left out of your lists and backups. The rest of your data is fine. Export them to see what they held.',
    export: 'Export',
    fileName: (day: string) => `hitung-pajak-damaged-${day}.json`,
    question: 'Delete the damaged records?',
    warning: 'They cannot be exported afterwards.',
  },
  about: 'About',
  privacy: 'Privacy Policy',
  terms: 'Terms of Use',
  disclaimer: {
    title: 'Disclaimer',
    points: [
      'All figures are estimates. The official amounts are those on your tax slip, payslip, withholding slip or the official tax portal.',
      'This app represents no government body. It is independent of any tax or social-security body, including DJP, Samsat and BPJS.',
      'It needs no account, and never asks for your contacts, location or identity numbers (NIK, NPWP). What you type stays on this device.',
    ],
  },
};
