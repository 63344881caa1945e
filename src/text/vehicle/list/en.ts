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
  },
  dueOn: (day: string) => `Due ${day}`,
  dueWithPlates: (day: string) => `Due ${day}, with new plates`,
  platesFirst: (plates: string, tax: string) => `Plates due ${plates} · Tax due ${tax}`,
  estimate: 'Estimate',
  estimateWithOwnRates: 'Estimate, with your own rates',
  unknownRegion: 'Region not known. Choose it again.',
};
