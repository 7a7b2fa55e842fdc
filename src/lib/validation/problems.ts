// Validation errors as codes, and their wording in each language.
import { defineMessages, type Language } from '@/lib/i18n/messages';

const problemMessages = defineMessages({
  en: {
    required: () => 'This is needed.',
    invalid: () => 'This value is not possible.',
    tooLong: (limit: number) => `Use at most ${limit.toLocaleString('en')} characters.`,
    tooSmall: (limit: number) => `Enter ${limit} or more.`,
    tooLarge: (limit: number) => `Enter ${limit.toLocaleString('en')} or less.`,
    wholeNumber: () => 'Enter a whole number.',
    amount: () => 'Check the amount.',
    positive: () => 'Enter an amount above 0.',
    day: () => 'This is not a real date.',
    time: () => 'This is not a real time.',
    currency: () => 'Use the three-letter code of a real currency, such as TRY.',
    endBeforeStart: () => 'The end date cannot be before the start date.',
    dueBeforeDone: () => 'The next service cannot be due before this one was done.',
    resumesTooSoon: () => 'Choose a day after the first paused one.',
    taken: () => 'This name is in use already.',
    chooseOne: () => 'Tick at least one.',
    tooMany: (limit: number) => `At most ${limit} can be added.`,
    tooOften: (limit: number) =>
      `That is more than ${limit} times a day. Choose a longer gap or fewer hours.`,
    farAhead: () => 'This day is months away. Check the month and the year.',
    yearTooLate: (limit: number) => `Enter ${limit} or an earlier year.`,
  },
  tr: {
    required: () => 'Bu alan boş bırakılamaz.',
    invalid: () => 'Bu değer geçerli değil.',
    tooLong: (limit) => `En fazla ${limit.toLocaleString('tr')} karakter olabilir.`,
    tooSmall: (limit) => `En az ${limit} olmalı.`,
    tooLarge: (limit) => `En fazla ${limit.toLocaleString('tr')} olabilir.`,
    wholeNumber: () => 'Bir tam sayı girin.',
    amount: () => 'Tutarı kontrol edin.',
    positive: () => 'Sıfırdan büyük bir tutar girin.',
    day: () => 'Böyle bir tarih yok.',
    time: () => 'Böyle bir saat yok.',
    currency: () => 'TRY gibi üç harfli, geçerli bir para birimi kodu girin.',
    endBeforeStart: () => 'Bitiş tarihi başlangıç tarihinden önce olamaz.',
    dueBeforeDone: () => 'Sonraki bakım, bu bakımın tarihinden önce olamaz.',
    resumesTooSoon: () => 'Duraklatma gününden sonraki bir günü seçin.',
    taken: () => 'Bu ad zaten kullanılıyor.',
    chooseOne: () => 'En az birini işaretleyin.',
    tooMany: (limit) => `En fazla ${limit} tane eklenebilir.`,
    tooOften: (limit) => `Günde en fazla ${limit} kez olabilir. Aralığı uzatın ya da saatleri daraltın.`,
    farAhead: () => 'Bu tarihe daha aylar var. Ayı ve yılı kontrol edin.',
    yearTooLate: (limit) => `${limit} ya da daha önceki bir yılı girin.`,
  },
});

/** What a schema reports in place of a sentence, so that forms and restores word it in the user's language. */
export type Problem = { code: keyof typeof problemMessages.en; limit?: number };

export const problem = (code: Problem['code'], limit?: number): Problem => ({ code, limit });

/** yup words its own checks, such as a wrong type, as English strings. */
export function describeProblem(reported: Problem | string, language: Language): string {
  const { code, limit = 0 } = typeof reported === 'string' ? problem('invalid') : reported;
  return problemMessages[language][code](limit);
}
