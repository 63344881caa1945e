export const en = {
  title: (status: string, period: string) => `Salary, ${status}, ${period}`,
  wage: (amount: string) => `The salary is ${amount} from this month.`,
  pensionCap: (amount: string) => `The pension’s wage cap changes, so JP is now paid on ${amount}.`,
  higherRate: (paid: string, rate: string, usual: string) =>
    `${paid} is added to the month’s pay, so all of it is taxed at ${rate} instead of ${usual}.`,
  sameRate: (paid: string, rate: string) =>
    `${paid} is added to the month’s pay, and the rate stays at ${rate}.`,
  governmentBorne: 'The government bears the tax from this month.',
  settlement: (annual: string, due: string) =>
    `The final month settles the year: of its ${annual} in tax, ${due} is still to be withheld.`,
  refund: (annual: string, refund: string) =>
    `The year’s tax is only ${annual}, so the excess of ${refund} is refunded.`,
  refundAhead: (amount: string, month: string) =>
    `The year is settled in ${month}, when ${amount} is refunded.`,
  refundUnderGrossUp:
    'It is counted in take-home here, but your employer paid that tax, so who keeps it is a matter of contract.',
  excessNotRefunded: (excess: string) =>
    `The year’s tax is ${excess} below what was withheld, but tax that the government bore is not refunded.`,
  capAssumed: (cap: string, from: string) =>
    `The pension’s wage cap from ${from} is not known yet. The latest, ${cap}, is used, so JP may be a little higher.`,
  leftToPay: (amount: string) =>
    `Without your previous employer’s slip, ${amount} will be left to pay with your annual return in March.`,
  overpaid: (amount: string) =>
    `Your two employers withhold ${amount} too much, which you can claim in your annual return.`,
  noExample:
    'No official example combines a previous employer with arriving or leaving the country.',
  fromTakeHome: (takeHome: string, gross: string) =>
    `${gross} is the smallest gross salary that takes home ${takeHome} in an ordinary month.`,
  netOffer: (name: string, takeHome: string, month: string, finalTakeHome: string) =>
    `“${name}” takes home ${takeHome} in an ordinary month, but ${finalTakeHome} in ${month}, which settles the year’s tax. If the contract promises the same take-home every month, turn on gross-up under More options in that profile.`,
};
