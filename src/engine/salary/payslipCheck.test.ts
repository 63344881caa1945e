import { job } from '../../../test/salary';
import { checkPayslip } from './payslipCheck';
import { salaryYear } from './year';

const check = (changes, month, tax) => checkPayslip(salaryYear(job(10e6, changes)), month, tax);

test('the right figure matches', () => {
  expect(check({}, 6, 261_350)).toMatchObject({ expected: 261_350, difference: 0, causes: [] });
});

test.each`
  firstMonth | month | tax
  ${1}       | ${6}  | ${0}
  ${1}       | ${6}  | ${261_350}
  ${7}       | ${12} | ${0}
  ${7}       | ${12} | ${-1_110_550}
`('with government-borne tax, $tax matches in month $month', ({ firstMonth, month, tax }) => {
  expect(check({ taxBearer: 'government', firstMonth }, month, tax)).toEqual({
    expected: tax,
    difference: 0,
    causes: [],
    isGovernmentBorne: true,
  });
});

test('another status is named', () => {
  expect(check({}, 6, 156_810).causes).toEqual([
    { kind: 'otherStatus', statuses: ['TK/2', 'TK/3', 'K/1', 'K/2', 'K/3'] },
  ]);
});

// 10,000,000 × 2%; 10,054,000 × 2.25%; 3,277,200 ÷ 12; (10,454,000 + 323,320) × 3%;
// 20,454,000 × 9%.
test.each`
  changes                      | month | tax          | kinds
  ${{}}                        | ${6}  | ${261_349}   | ${['rounding']}
  ${{}}                        | ${6}  | ${261_000}   | ${['rounding']}
  ${{}}                        | ${12} | ${402_361}   | ${['rounding']}
  ${{}}                        | ${6}  | ${200_000}   | ${['premiumsLeftOut']}
  ${{}}                        | ${6}  | ${226_215}   | ${['healthPremiumLeftOut']}
  ${{}}                        | ${6}  | ${235_000}   | ${['oldAveraging']}
  ${{}}                        | ${6}  | ${273_100}   | ${['oldAveraging']}
  ${{}}                        | ${6}  | ${323_320}   | ${['grossUp']}
  ${{}}                        | ${3}  | ${1_840_860} | ${['holidayBonus']}
  ${{ taxBearer: 'employer' }} | ${6}  | ${261_350}   | ${['noGrossUp']}
  ${{}}                        | ${12} | ${261_350}   | ${['notSettled']}
  ${{ firstMonth: 7 }}         | ${12} | ${0}         | ${['refundDropped']}
  ${{ lastMonth: 4 }}          | ${4}  | ${261_350}   | ${['notSettled']}
  ${{}}                        | ${6}  | ${261_352}   | ${[]}
  ${{}}                        | ${6}  | ${500_000}   | ${[]}
`('$tax in month $month points to $kinds', ({ changes, month, tax, kinds }) => {
  expect(check(changes, month, tax).causes.map(({ kind }) => kind)).toEqual(kinds);
});
