const days = (count: number): string => (count === 1 ? '1 day' : `${count} days`);

export const en = {
  types: { car: 'Car', motorcycle: 'Motorcycle' },
  presets: { general: 'General', capital: 'Capital region' } as Partial<Record<string, string>>,
  emptyTitle: 'Add your first vehicle',
  emptyText: 'See what to bring to the Samsat, fines included. All you need is your last tax slip.',
  add: 'Add vehicle',
  calculate: 'Calculate without saving',
  status: {
    overdue: 'Overdue',
    dueToday: 'Due today',
    dueSoon: (count: number) => `Due in ${days(count)}`,
    paidUp: 'Paid up',
    markedPaid: 'Paid',
  },
  dueOn: (day: string) => `Due ${day}`,
  nextDueOn: (day: string) => `Next due ${day}`,
  dueWithPlates: (day: string) => `Due ${day}, with new plates`,
  platesFirst: (plates: string, tax: string) => `Plates due ${plates} · Tax due ${tax}`,
  estimate: 'Estimate',
  estimateWithOwnRates: 'Estimate, with your own rates',
  nextEstimate: 'Estimate for next time',
  total: (amount: string) => `Vehicles, next 12 months: ${amount}`,
  totalDetail: (day: string) => `All that is due before ${day}, arrears and plate fees included.`,
  countedTwice: 'An overdue vehicle counts twice: today, and on its next due date.',
  unknownRegion: 'Region not known. Choose it again.',
};
