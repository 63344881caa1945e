import { entriesOf } from '../../../test/turnover';
import { agendaOf, inDateOrder } from './agenda';
import { taxesDue, vehiclesDue, vehiclesTotal } from './nextDue';

const TODAY = '2027-01-06';
const NONE = new Set();

describe('taxes', () => {
  const due = (entries, today = TODAY) =>
    inDateOrder(taxesDue(entries, NONE, today)).map(({ kind, deadline, amount }) => [
      kind,
      deadline.period,
      amount,
    ]);
  const annual = ['annual', '2026', undefined];
  const december = { year: 2026, month: 12, amount: 600_000_000 };

  test('someone with no business has only the annual return', () => {
    expect(due([])).toEqual([annual]);
    expect(due(entriesOf(2023, [1_000_000]))).toEqual([annual]);
  });

  test('an unpaid month is listed less what was withheld, overdue ones first', () => {
    const november = { year: 2026, month: 11, amount: 520_000_000 };
    expect(due([{ ...december, withheld: 1_000_000 }, november])).toEqual([
      ['pay', '2026-11', 100_000],
      ['pay', '2026-12', 2_000_000],
      ['report', '2026-12', undefined],
      annual,
    ]);
  });

  test.each([
    ['paid', [{ ...december, paid: 500_000 }]],
    ['wholly withheld', [{ ...december, withheld: 500_000 }]],
    ['within the exemption', [{ ...december, amount: 400_000_000 }]],
    [
      'outside the scheme',
      [december, { year: 2025, month: 1, amount: 5_000_000_000, paid: 22_500_000 }],
    ],
  ])('a month that is %s needs no payment and no report', (_, entries) => {
    expect(due([...entriesOf(2026, Array(11).fill(0)), ...entries])).toEqual([annual]);
  });

  test('a month that is within the exemption only for want of earlier months stays listed', () => {
    expect(due([{ ...december, amount: 60_000_000 }])[0]).toEqual(['pay', '2026-12', undefined]);
  });

  test('a month with no turnover entered has no amount, and is never overdue', () => {
    const entries = entriesOf(2026, [1_000_000]);
    expect(due(entries)[0]).toEqual(['pay', '2026-12', undefined]);
    expect(due(entries, '2027-01-21')[0]).toEqual(['pay', '2027-01', undefined]);
  });
});

describe('vehicles', () => {
  // 2,400,000 tax, 1,584,000 surcharge and 143,000 levy.
  const ON_TIME = 4_127_000;
  const car = (registrationDue, plateDue = null) => ({
    ...{ id: 'car', name: 'Avanza', type: 'car', regionCode: 'general', ownershipOrder: 1 },
    ...{ baseValue: 200_000_000, lastTax: null, weightFactor: 1_000_000, engineCc: null },
    ...{ registrationDue, plateDue },
  });
  const due = (vehicle) => {
    const items = vehiclesDue([vehicle], [], TODAY);
    const total = vehiclesTotal([vehicle], [], TODAY);
    return [items.map(({ kind, date, amount }) => [kind, date, amount]), total];
  };

  test('one that is due today is paid once in twelve months', () => {
    expect(due(car(TODAY))).toEqual([[['vehicle', TODAY, ON_TIME]], ON_TIME]);
  });

  test('an overdue one is paid with its fine, and again on its anniversary', () => {
    expect(due(car('2026-11-03'))).toEqual([
      [['vehicle', '2026-11-03', 4_366_040]],
      4_366_040 + ON_TIME,
    ]);
  });

  test("the user's own rates are used, and the item says so", () => {
    const edit = { id: 'general', rates: [10_000], smallMotorcycleRate: null, surchargeRate: 0 };
    expect(vehiclesDue([car(TODAY)], [edit], TODAY)).toMatchObject([
      { amount: 2_143_000, hasOwnRates: true },
    ]);
  });

  test('one that is due after twelve months adds nothing', () => {
    expect(due(car('2028-01-06'))[1]).toBe(0);
  });

  test('plate fees are counted once, and listed apart only on a date of their own', () => {
    const withPlates = ON_TIME + 300_000;
    expect(due(car('2027-06-01', '2027-06-01'))).toEqual([
      [['vehicle', '2027-06-01', withPlates]],
      withPlates,
    ]);
    expect(due(car('2027-06-01', '2027-11-01'))).toEqual([
      [
        ['vehicle', '2027-06-01', ON_TIME],
        ['plate', '2027-11-01', 300_000],
      ],
      withPlates,
    ]);
    expect(due(car('2027-08-20', '2027-02-20'))).toEqual([
      [
        ['vehicle', '2027-08-20', ON_TIME],
        ['plate', '2027-02-20', 300_000],
      ],
      withPlates,
    ]);
    expect(due(car('2028-02-20', '2027-08-20'))[1]).toBe(300_000);
  });

  test('the calendar marks every anniversary, and no year before the due date', () => {
    const datesIn = (year) =>
      agendaOf(year, NONE, [car('2028-02-29')])
        .filter(({ kind }) => kind === 'vehicle')
        .map(({ date }) => date);
    expect([2027, 2028, 2029].map(datesIn)).toEqual([[], ['2028-02-29'], ['2029-02-28']]);
  });
});
