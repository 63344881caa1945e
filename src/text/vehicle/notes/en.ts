export const en = {
  rise: (day: string, amount: string) => `From ${day} it costs ${amount} more`,
  riseCauses: {
    fine: 'A fine is added on that day.',
    newYear: 'Another tax year is added on that day.',
    renewal: 'The five-year renewal is counted from that day.',
  },
  erasureTitle: 'The registration can be erased',
  erasure: {
    allowed:
      'The STNK expired two or more years ago. The police may erase such a vehicle, and it cannot be registered again.',
    possible:
      'Check the date on the STNK. Two years after it expires the police may erase the vehicle, and it cannot be registered again.',
  },
  firstYearAlone: (amount: string) => `First year alone: ${amount}`,
  inProvince: (province: string, amount: string) => `At ${province}’s own rates: ${amount}`,
  fromAmount: (amount: string) => `from ${amount}, by body type`,
  ifDiscountExtended: (amount: string) => `${amount} if the discount was extended`,
  edited: {
    title: 'Uses your own rates',
    text: 'You edited this region’s rates. They can be restored under More options.',
  },
  unsourced: {
    title: 'The rate is not sourced',
    text: 'We found no rate for this province, so the General preset’s stands in. Start from your last tax slip for a closer figure.',
  },
  oneSource: {
    title: 'The rate is not confirmed',
    text: 'It rests on one source. We found no second one, nor the regulation itself. Bring a little extra.',
  },
  earlierOneSource: {
    title: 'The rate before 2025 is not confirmed',
    text: 'It rests on one source, and is used for an old year or an old slip. Bring a little extra.',
  },
  guessed: {
    title: 'An earlier year is a guess',
    text: 'The rate before 2025 is not known, so today’s PKB and opsen stand in for it.',
  },
  slipPredatesSurcharge:
    'Your slip is from before the rates changed on 5 January 2025, so the PKB of later years differs from it.',
  slipHeldDiscount: (rate: string, day: string) =>
    `Your slip probably holds a discount of ${rate}, known to run until ${day}. Later years are worked out without it.`,
  slipHeldUnknownDiscount: (day: string) =>
    `Your slip probably holds a discount of unknown size, known to run until ${day}. The bill may be higher.`,
  discountOnArrears: (day: string) =>
    `A discount ran here until ${day}. We do not know whether a year that began by then still gets it when paid late. Ask at the counter.`,
  yearsLeftOut: (billed: number) => `Only the latest ${billed} years are billed.`,
  caveats: {
    ladderUnconfirmed:
      'The regulation sets this higher rate for a further vehicle, but we could not confirm that counters charge it. Ask before you pay.',
    ownFines: 'This province appears to work out fines in its own way, so yours may be higher.',
    parkingFee: 'Some regencies here add a yearly parking fee at the counter.',
    higherIn2025: 'This province may bill a tax year that began in 2025 at a higher rate.',
  },
  preset: 'This is a preset. Your province’s own rates give a closer figure.',
  presetBeside: (province: string, amount: string) =>
    `This preset’s rates are no longer in force. In ${province}, which has no opsen, this vehicle costs ${amount}.`,
  lastDiscount: (size: string, from: string, until: string) =>
    `Last known discount here: ${size}, from ${from} to ${until}.`,
  unknownSize: 'size unknown',
  noKnownDiscount: 'We know of no discount here. Ask at the counter.',
  nextDue: (day: string) => `Once this is paid, the tax is next due on ${day}.`,
  nextPlateDue: (day: string) => `The plates are next due on ${day}.`,
  toBring: {
    title: 'What to bring',
    yearly: ['STNK', 'The registered owner’s KTP', 'BPKB, which some counters ask for'],
    renewal: [
      'STNK',
      'The registered owner’s KTP',
      'BPKB',
      'The vehicle itself, for inspection at the main Samsat office',
    ],
    forSomeoneElse: 'A stamped power of attorney, if you go for the owner',
  },
};
