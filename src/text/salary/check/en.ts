export const en = {
  shouldBe: (month: string) => `PPh 21 in ${month} should be`,
  shouldRefund: (month: string) => `Over-withheld PPh 21 in ${month} should be`,
  basis: (pay: string, status: string) => `On gross pay of ${pay}, ${status}`,
  slipTax: 'PPh 21 on your payslip',
  slipTaxHelp: 'Type it as printed, to see whether it is right.',
  hasHolidayBonus: 'THR was paid in this month',
  holidayBonusIsIn: (month: string) => `It is now counted in ${month}.`,
  direction: 'On the payslip it is',
  deducted: 'Deducted',
  refunded: 'Refunded',
  chooseDirection: 'Choose above whether it was deducted or refunded.',
  matches: 'Your payslip matches',
  matchesText: 'The tax is right to the rupiah.',
  matchesGovernmentBorne:
    'The government bears the tax, so a payslip may show the tax or only what comes out of your pay.',
  more: (amount: string) => `Your payslip takes ${amount} more`,
  less: (amount: string) => `Your payslip takes ${amount} less`,
  oneCause: 'This would give that figure:',
  someCauses: 'Any one of these would give that figure:',
  noCause:
    'None of the usual causes gives that figure. Check that all of the month’s pay is counted: THR above, and overtime, allowances and benefits under More options on the Salary tab. If it still differs, ask payroll for their working.',
  otherStatus: (statuses: string) =>
    `Another status. Payroll may have you as ${statuses}. Your status on 1 January is the one that counts.`,
  causes: {
    rounding: 'Rounding. Some payroll systems drop the fraction, or round the tax.',
    holidayBonus: 'THR. If it was paid in this month, your payslip is right: switch it on above.',
    premiumsLeftOut:
      'Premiums left out. The employer’s health, accident and death premiums should count as your income.',
    healthPremiumLeftOut:
      'A premium left out. The employer’s health premium should count as your income.',
    oldAveraging:
      'The old averaging method. A twelfth of the year’s tax was right until 2023; since 2024 the monthly table (TER) applies.',
    grossUp: 'Gross-up. Your employer bears the tax with an allowance, which is taxed too.',
    noGrossUp: 'No gross-up. The tax was worked out without a tax allowance.',
    notSettled:
      'The year was not settled. The monthly table was used, although this is the final month.',
    refundDropped: 'A refund left out. What was withheld too much must be paid back to you.',
  },
  or: 'or',
};
