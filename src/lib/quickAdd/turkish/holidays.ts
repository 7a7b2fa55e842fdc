// The Turkish names of holidays whose day can be worked out. Those of the lunar calendar are not among them.
import { anyOf, nthWeekdayOf, onDate, type Rule, saying } from '../vocabulary';

export const holidays = {
  /** Without the last suffix, which changes with the case: "anneler günü", "anneler gününde". */
  holidayStem: {
    ...saying(onDate(1, 1), 'yılbaş', 'yıl baş'),
    'sevgililer gün': onDate(14, 2),
    'dünya? kadınlar gün': onDate(8, 3),
    ...saying(onDate(23, 4), 'çocuk bayram', 'ulusal egemenlik ve çocuk bayram'),
    ...saying(onDate(1, 5), 'işçi bayram', 'emek ve dayanışma gün'),
    'gençlik ve spor bayram': onDate(19, 5),
    'zafer bayram': onDate(30, 8),
    'cumhuriyet bayram': onDate(29, 10),
    'öğretmenler gün': onDate(24, 11),
    'anneler gün': nthWeekdayOf(2, 7, 5),
    'babalar gün': nthWeekdayOf(3, 7, 6),
  },
  /** Names of one word, which take the plain suffixes. */
  holidayWord: { noel: onDate(25, 12), paskalya: { fromEaster: 0 } },
  holiday: anyOf('<holidayStem> -i', '<holidayWord>'),
  onHoliday: anyOf('bu|<next>? <holidayStem> -inde', 'bu|<next>? <holiday> -de|-inde'),
  fromDay: anyOf('<holidayStem> -inden', '<holiday> -den'),
  date: {
    '<onHoliday>': { needs: 'onlyDay' },
    '<holidayStem> -i': { needs: 'before', occasion: true },
    // The night that is celebrated is the one before.
    'yılbaş -i akşam|gece -inde': { ...onDate(31, 12), part: 'evening' },
    'yılbaş -i akşam|gece -i': { ...onDate(31, 12), part: 'evening', needs: 'before' },
  },
  repeat: { 'her <holidayStem> -i|-inde': { unit: 'year' } },
} satisfies Record<string, Rule>;
