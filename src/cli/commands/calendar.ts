import { TAX_YEARS } from '../../engine/business/periods';
import { deadlineEvent } from '../../engine/calendar/agenda';
import { deadlinesOfYear, type Deadline } from '../../engine/calendar/deadlines';
import {
  holidaysAreKnownFor,
  isProvisional,
  withNationalHolidays,
} from '../../engine/calendar/nationalHolidays';
import { partsOf } from '../../engine/days';
import type { Language } from '../../engine/language';
import { eventTitle } from '../../text/calendar/events';
import { calendarWording } from '../../text/calendar/wording';
import { formatDay } from '../../text/dates';
import { readDay } from '../../text/reading/day';
import type { Command } from '../command';

const DATE_WIDTH = '31 Mar 2027'.length;

function deadlineLine(deadline: Deadline, language: Language): string {
  const date = formatDay(deadline.date, language).padStart(DATE_WIDTH);
  const moved = deadline.moved ? ` (${calendarWording[language].moved})` : '';
  return `${date}  ${eventTitle(deadlineEvent(deadline), language)}${moved}`;
}

export const command: Command = {
  options: { year: 'value', 'national-holidays': 'flag', holiday: 'value' },
  help: {
    en: `Usage: pajak calendar [--year Y] [--national-holidays] [--holiday DAY]...

The 25 tax deadlines that fall in a year. Monthly ones move to the next working day.

  --year Y              Default: this year
  --national-holidays   Count the national holidays and collective leave
  --holiday DAY         Count this day as a holiday; may be repeated`,
    id: `Pemakaian: pajak calendar [--year T] [--national-holidays] [--holiday TANGGAL]...

25 batas waktu pajak dalam setahun. Batas bulanan diundur ke hari kerja berikutnya.

  --year T              Bawaan: tahun ini
  --national-holidays   Hitung libur nasional dan cuti bersama
  --holiday TANGGAL     Hitung tanggal ini sebagai hari libur; boleh diulang`,
  },
  run({ options, language, today }) {
    const year = options.wholeNumber('year', TAX_YEARS) ?? partsOf(today).year;
    const own = new Set(
      options.texts('holiday').map((text) => options.readText('--holiday', text, readDay)),
    );
    const countsNational = options.has('national-holidays');
    const deadlines = deadlinesOfYear(year, countsNational ? withNationalHolidays(own) : own);

    const { list, notes } = calendarWording[language];
    const knownYearNotes = countsNational ? [] : [list.weekendsOnly];
    return {
      json: {
        deadlines: deadlines.map((deadline) => {
          const { kind, period, date, moved, possibleExtension } = deadline;
          return {
            kind,
            period,
            date,
            moved,
            provisional: isProvisional(deadline),
            possibleExtension,
          };
        }),
      },
      text: () =>
        [
          list.title(year),
          deadlines.map((deadline) => deadlineLine(deadline, language)).join('\n'),
          notes.report,
          ...(holidaysAreKnownFor(year) ? knownYearNotes : [notes.provisional(year)]),
        ].join('\n\n'),
    };
  },
};
