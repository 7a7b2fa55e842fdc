// The two languages, and the helpers with which each feature's `messages.ts` defines its texts.

export const LANGUAGES = ['en', 'tr'] as const;

export type Language = (typeof LANGUAGES)[number];

export type Localized<Text = string> = Record<Language, Text>;

/** English sets the shape, so a missing or extra Turkish entry fails the type check. */
export function defineMessages<Texts>(messages: { en: Texts; tr: NoInfer<Texts> }): Localized<Texts> {
  return messages;
}

/** "1 note", "2 notes". Only English needs it, since Turkish nouns stay singular after a number. */
export function plural(count: number, one: string, many: string = `${one}s`): string {
  return `${count} ${count === 1 ? one : many}`;
}

export function upperCase(text: string, language: Language): string {
  return (language === 'tr' ? text.replaceAll('i', 'İ') : text).toUpperCase();
}

/** Joins the parts that are present into one caption. */
export function caption(...parts: (string | false | undefined)[]): string {
  return parts.filter(Boolean).join(' · ');
}
