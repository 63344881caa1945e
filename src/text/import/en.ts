const rows = (count: string): string => `${count} ${count === '1' ? 'row' : 'rows'}`;

export const en = {
  place: (row: number, sheet?: string, isFirstOfMore = false) =>
    `${sheet ? `Sheet ${sheet}, row` : 'Row'}${isFirstOfMore ? 's' : ''} ${row}`,
  problems: {
    unknownFormat:
      'This is not a CSV or xlsx file that can be read. Save it as xlsx without a password, or as CSV UTF-8.',
    damagedWorkbook: 'This workbook is damaged or incomplete. Download or save it again.',
    noRows: 'There is nothing in it to read.',
    noSales: 'No sales were found in it.',
    noAmountColumn: 'It is not clear which column holds the sales. Choose the amount column.',
    noDateColumn:
      'It is not clear which column holds the date or month. Choose the date column. Each sale, day or month needs a row of its own.',
    noOrderDate: 'This export has no order date.',
    offeredDate: (column: string) =>
      `You can use "${column}" instead, though an order near a month's end may then fall in another month.`,
    tooManyBytes: (limit: string) => `The file is larger than ${limit}. Export a shorter period.`,
    unpacksTooLarge: (limit: string) =>
      `The workbook unpacks to more than ${limit}. Export a shorter period.`,
    tooManyRows: (limit: string) => `There are more than ${limit} rows. Export a shorter period.`,
    notInRupiah: (column: string) =>
      `The column "${column}" does not count in whole rupiah. Write its amounts out in rupiah.`,
    debitAndCredit: (column: string) =>
      `The column "${column}" has both debits and credits, and either could be the sales. Keep only the rows of sales.`,
    runningTotal: (column: string) =>
      `The column "${column}" looks like a running total. Choose the amount column.`,
    saleOrRunning: (column: string) =>
      `The column "${column}" looks like a running total, and adding it up would count sales many times. Choose what its amounts are.`,
    saleOrOrder: (column: string) =>
      `The rows of one order have the same amount under "${column}". That may be the order's total, to be counted once. Choose what its amounts are.`,
    noOrderColumn: 'No column of order numbers was found. Head it "Order ID".',
    unitPrice: (column: string) =>
      `The column "${column}" may be the price of one item. Head the quantities "Qty" to multiply by them, or choose the amount column.`,
    severalAmounts: (columns: string) =>
      `Several columns hold sales: ${columns}. Choose the amount column. To count another too, import the file again in the app and choose Add.`,
    salesOrExpenses:
      'it is not clear whether sales or expenses start here. Write "Sales" or "Expenses" in the title above it.',
    unclearReturn:
      'it is marked as a return. Write a refund with a minus, or remove a sale that came back.',
    otherUnit: (value: string) =>
      `"${value}" says that the amounts are not whole rupiah. Write them out in rupiah, and remove those words.`,
    notUtf8: (value: string) =>
      `"${value}" has a character that cannot be read. Save the file as xlsx or as CSV UTF-8.`,
    openQuote: 'a quotation mark is not closed, so the cells cannot be told apart.',
    unevenRow:
      'its cells do not line up with the headings. Look for a separator too many or too few.',
    noDate:
      'there is an amount but no date. If it belongs to the date above, as with merged cells, fill in the dates.',
    monthAndDays: 'its month has both a row for the whole month and rows for days. Keep one kind.',
    badDate: (value: string) => `"${value}" is not a date. Write it like 31/03/2027.`,
    badAmount: (value: string) => `"${value}" is not an amount. Write it like 1.500.000.`,
    badQuantity: (value: string) => `"${value}" is not a quantity. Write it like 2 or 1,5.`,
    tooLarge: (value: string, max: string) => `"${value}" comes to more than ${max}.`,
    ambiguousAmount: (value: string, one: string, other: string) =>
      `"${value}" could be ${one} or ${other}. Write it in digits only.`,
    sheetsOverlap: (one: string, other: string, month: string) =>
      `The sheets ${one} and ${other} both have sales in ${month}. Choose one sheet, or all of them to add them up.`,
    monthBelowZero: (month: string) => `Returns would leave the turnover of ${month} below zero.`,
    monthTooLarge: (month: string, max: string) =>
      `The turnover of ${month} would be more than ${max}.`,
  },
  notes: {
    orderTotals:
      'Order totals are counted, once for each order. They may include shipping and be after discounts, while turnover is sales before discounts.',
    afterDiscount:
      'The sheet has discounts. Turnover is sales before discounts, so check that they have not been taken off the amount column.',
    withheldTax:
      'The sheet has tax that was withheld, which is not imported. Enter it under each month’s “Tax already withheld”, or you will pay it twice.',
    alwaysRising:
      'The amounts keep rising, and were added up. If they are a running total, choose that instead.',
    runningTotalRead:
      'Only the rise from row to row is counted. The first amount is counted in full, so check that it holds no earlier sales.',
    yearFromSheet: (year: number) =>
      `Dates that name no year follow the year that the sheet gives, starting with ${year}.`,
    yearChanged: (year: number) => `The year that the sheet gives was changed to ${year}.`,
    noStatus: 'This export has no order status, so cancelled and unpaid orders are counted too.',
    dayFirstAssumed:
      'The dates could be read either way. They were read day first: 05/01 is 5 January.',
    monthFirst: 'The dates were read month first: 01/28 is 28 January.',
    mixedDates:
      'Some dates are real dates and others are text. The spreadsheet may have swapped day and month up to the 12th, so check the months.',
    yearAssumed: (year: number) => `Dates that name no year were put in ${year}.`,
    returns: (count: string) => `Negative amounts were subtracted as returns (${rows(count)}).`,
    smallAmounts: (count: string) =>
      `Some amounts are under Rp1.000 (${rows(count)}). Check that the file does not count in thousands.`,
    rounded: (count: string) => `Amounts were rounded to whole rupiah (${rows(count)}).`,
    datesFilled: (count: string) => `The date above was used where there is none (${rows(count)}).`,
    sheetsRead: (names: string) => `Sheets read: ${names}.`,
    sheetsSkipped: (names: string) => `Sheets not read, since their headings differ: ${names}.`,
  },
  rowsCounted: (count: string) => `${rows(count)} counted`,
  rowsLeftOut: (count: string) => `${rows(count)} left out`,
  reasons: {
    cancelled: 'Cancelled orders',
    unpaid: 'Unpaid orders',
    expense: 'Expenses',
    notTurnover: 'Balances, capital and loans',
    repeatedOrder: 'Order totals already counted',
    total: 'Totals and subtotals',
    outsideTaxYears: 'Dated before 2022',
    notASale: 'Headings and notes',
  },
  dateColumn: 'Date column',
  amountColumn: 'Amount column',
};
