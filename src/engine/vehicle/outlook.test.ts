import { estimateOf } from '../../../test/vehicle';
import { doubtsAbout } from './doubts';
import { outlookOf } from './outlook';

const outlook = (vehicle, payment) => outlookOf(estimateOf(vehicle, payment));

test.each`
  vehicle                                                      | payment                 | on              | by           | cause
  ${{ regionCode: 'ID-BT' }}                                   | ${{}}                   | ${'2027-01-07'} | ${74_840}    | ${'fine'}
  ${{ regionCode: 'ID-BT', registrationDue: '2026-11-03' }}    | ${{}}                   | ${'2027-02-02'} | ${35_000}    | ${'fine'}
  ${{ registrationDue: '2026-11-03' }}                         | ${{ waiveFines: true }} | ${'2027-11-03'} | ${4_127_000} | ${'newYear'}
  ${{ registrationDue: '2027-01-06', plateDue: '2027-06-01' }} | ${{ waiveFines: true }} | ${'2027-04-02'} | ${300_000}   | ${'renewal'}
`('waiting until $on costs $by more', ({ vehicle, payment, ...rise }) => {
  expect(outlook(vehicle, payment).rise).toEqual(rise);
});

test('nothing rises where five years are billed under an amnesty', () => {
  expect(outlook({ registrationDue: '2015-01-01' }, { waiveFines: true }).rise).toBeUndefined();
});

test.each([
  ['2026-04-06', 4_127_000],
  ['2026-04-07', undefined],
  ['2027-02-01', undefined],
])('due on %s, the year that stands apart costs %s', (registrationDue, total) => {
  expect(outlook({ registrationDue }).comingBill?.total).toBe(total);
});

test('a preset’s first year alone is the simple formula’s total, fees included', () => {
  const late = { registrationDue: '2025-11-06' };
  expect(outlook(late, { renewal: true }).firstYearTotal).toBe(5_542_520);
  expect(outlook({ ...late, regionCode: 'ID-BT' }).firstYearTotal).toBeUndefined();
});

test('Jakarta’s figure is the lowest of its body types, where none is known', () => {
  // Rp200 million × 1.025, 1.05 or 1.085 × 2%, and the levy.
  expect(outlook({ regionCode: 'capital' }).inProvince).toMatchObject({
    total: 4_243_000,
    byBody: [{ total: 4_243_000 }, { total: 4_343_000 }, { total: 4_483_000 }],
  });
  expect(outlook({ regionCode: 'capital', weightFactor: 1_050_000 }).inProvince).toMatchObject({
    total: 4_343_000,
    byBody: [],
  });
});

test.each([
  [{ plateDue: '2025-01-06' }, 'allowed'],
  [{ plateDue: '2025-01-07', registrationDue: '2022-01-07' }, undefined],
  [{ registrationDue: '2024-06-01' }, 'possible'],
  [{ registrationDue: '2025-06-01' }, undefined],
])('erasure of %j is %s', (vehicle, erasure) => {
  expect(outlook(vehicle).erasure).toBe(erasure);
});

test.each([
  [{ regionCode: 'ID-BT' }, []],
  [{ regionCode: 'ID-SS' }, ['unsourced']],
  [{ regionCode: 'ID-SS', lastTax: 2_000_000 }, []],
  [{ regionCode: 'ID-JI' }, ['oneSource']],
  [{ regionCode: 'ID-JT' }, []],
  [{ regionCode: 'ID-JT', ownershipOrder: 2 }, ['oneSource']],
  [{ regionCode: 'ID-JB', registrationDue: '2024-12-01' }, ['earlierOneSource']],
  [{ regionCode: 'ID-RI', registrationDue: '2024-12-01' }, ['guessed']],
])('the doubts about the rates of %j are %j', (vehicle, doubts) => {
  expect(doubtsAbout(estimateOf(vehicle)).rates).toEqual(doubts);
});

test('Maluku’s unconfirmed ladder concerns further vehicles only', () => {
  const caveatsOf = (ownershipOrder) =>
    doubtsAbout(estimateOf({ regionCode: 'ID-MA', ownershipOrder })).caveats;
  expect([caveatsOf(1), caveatsOf(2)]).toEqual([[], ['ladderUnconfirmed']]);
});
