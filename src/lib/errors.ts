// The failures that the app knows, and how any error becomes a sentence in the user's language.
import { defineMessages, type Language } from './i18n/messages';

const messageOf = (error: unknown): string => (error instanceof Error ? error.message : String(error));

type Cause = 'full' | 'denied' | 'missing' | 'damaged' | 'incomplete' | 'tooLarge' | 'insecure';

/** A failure whose cause the app can tell in the user's language. The message is for developers. */
export class KnownError extends Error {
  constructor(
    readonly kind: Cause,
    message: string,
  ) {
    super(message);
  }
}

const causeMessages = defineMessages({
  en: {
    full: 'The device has no room left. Free some space and try again.',
    denied: 'The device did not allow access to the data.',
    missing: 'The file is no longer there.',
    damaged: 'Part of the stored data is missing or damaged.',
    incomplete: 'The data was not written in full. Check that the device has room.',
    tooLarge: 'The backup would be too large to restore. Delete some long notes first.',
    insecure: 'Open the app over https, or at localhost.',
    unknown: (message: string) => message,
  },
  tr: {
    full: 'Cihazda yer kalmadı. Biraz yer açıp tekrar deneyin.',
    denied: 'Cihaz, verilere erişime izin vermedi.',
    missing: 'Dosya artık yerinde değil.',
    damaged: 'Kayıtlı verilerin bir kısmı eksik ya da bozuk.',
    incomplete: 'Verilerin tamamı yazılamadı. Cihazda yeterli yer olduğundan emin olun.',
    tooLarge: 'Yedek, geri yüklenemeyecek kadar büyük olurdu. Önce uzun notlardan bazılarını silin.',
    insecure: 'Uygulamayı https üzerinden ya da localhost adresinde açın.',
    unknown: (message) => `Beklenmeyen bir sorun oluştu (teknik ayrıntı: ${message}).`,
  },
});

/**
 * SQLite, the phones' file systems and browsers share no error codes, so their errors are matched by text.
 */
const SYSTEM_CAUSES: [Cause, RegExp][] = [
  ['full', /disk is full|SQLITE_FULL|ENOSPC|no space|enough space|out of space|QuotaExceeded/i],
  ['damaged', /malformed|corrupt|row too big/i],
  ['missing', /ENOENT|no such file|file .*does(n.t| not) exist|NotFoundError/i],
  ['denied', /EACCES|EPERM|permission to (read|save|view|access) (it|the file)|NotReadableError/i],
];

export function causeOf(error: unknown): Cause | undefined {
  if (error instanceof KnownError) return error.kind;
  return SYSTEM_CAUSES.find(([, words]) => words.test(String(error)))?.[0];
}

/** An error of unknown cause is quoted as it is. */
export function describeError(error: unknown, language: Language): string {
  const t = causeMessages[language];
  const cause = causeOf(error);
  return cause ? t[cause] : t.unknown(messageOf(error));
}
