import moment from 'moment';
import 'moment/locale/it';

export interface Formats {
  date: (time: number) => string;
  dateTime: (time: number) => string;
  size: (bytes: number) => string;
}

/** The phone's regional settings, which are chosen apart from its language. */
export interface Region {
  country: string;
  uses24HourClock: boolean;
}

const MONTH_FIRST_COUNTRIES = ['US', 'CA', 'PH'];
const SIZE_UNITS = ['B', 'kB', 'MB', 'GB'];

export function formatsFor(language: string, { country, uses24HourClock }: Region): Formats {
  const isMonthFirst = language === 'en' && MONTH_FIRST_COUNTRIES.includes(country);
  const longDate = isMonthFirst ? 'MMMM D, YYYY' : 'D MMMM YYYY';
  const shortDate = isMonthFirst ? 'MMM D, YYYY' : 'D MMM YYYY';
  const clock = uses24HourClock ? 'HH:mm' : 'h:mm A';
  return {
    date: time => moment(time).locale(language).format(longDate),
    dateTime: time => moment(time).locale(language).format(`${shortDate}, ${clock}`),
    size(bytes) {
      const power = Math.min(Math.floor(Math.log10(Math.max(bytes, 1)) / 3), SIZE_UNITS.length - 1);
      const amount = (bytes / 1000 ** power).toLocaleString(language, {
        maximumFractionDigits: power > 1 ? 1 : 0,
      });
      return `${amount}\u00a0${SIZE_UNITS[power]}`;
    },
  };
}
