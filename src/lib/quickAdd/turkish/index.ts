// Gathers the Turkish patterns, and says how Turkish words are split and told apart.
import type { Vocabulary } from '../vocabulary';
import { calendar } from './calendar';
import { dates } from './dates';
import { holidays } from './holidays';
import { leftovers } from './leftovers';
import { lookalikes } from './lookalikes';
import { offsets } from './offsets';
import { repeats } from './repeats';
import { requests } from './requests';
import { spans } from './spans';
import { times } from './times';
import { suffixes, words } from './words';

/** Nouns that end as "almak" does in "almayı". */
const NOUNS_LIKE_VERBS =
  'malzeme|sinema|elma|dondurma|gorusme|sozlesme|bulusma|durusma|firma|forma|dolma|kiyma|pijama|krema|klima|diploma|mama';

export const turkish: Vocabulary = {
  rules: [words, spans, calendar, holidays, dates, offsets, times, repeats, requests, leftovers],
  lookalikes,
  suffixes,
  shapes: {
    /** The second noun of a compound, as a subject and as an object: "cuma toplantısı", "gece lambasını". */
    compound: /[aeiu]s[iu]$/,
    owned: /[aeiu]s[iu](n[aeiu]|n[iu]n|nd[ae]n?)$/,
    /** Whom a verb acts on: "annemi", "Ali'yi". */
    object: /.[mny][iu]$/,
    /** Things that are named by their day, or by their time: "salı dersini", "8.15 trenine". */
    attended: /^(ders|kurs|sinav|mac|nobet|ucus|seans|rezervasyon)[iu]n[iu]$/,
    boarded: /^(tren|vapur|otobus|ucag|ucus|feribot|sefer|seans)[iu]n[aeiu]$/,
    /** "Almayı", "aramamı". */
    doing: new RegExp(`^(?!(${NOUNS_LIKE_VERBS})[my][iu]$)[a-z]{2,}m[ae][my][iu]$`),
    /** "Almam", before "gerektiğini". */
    myDoing: /^[a-z]{2,}m[ae]m$/,
    /** "Giyeceğim", "verilecek": the day before it is when that happens, and not when the task is due. */
    participle: /^[a-z]{2,}[ae]c[ae](k|g[iu](m|m[iu]z)?)$/,
    thing: new RegExp(`^(${NOUNS_LIKE_VERBS})y[iu]$`),
    /** What a wait counts from, when that is not now: "yemekten", "yıkadıktan". */
    afterWhat:
      /^(ameliyat|asi|ilac|toplanti|ders|sinav|randevu|bayram|yilbasin|ucus|disci|doktor)[dt][ae]n$|[dt][iu]kt[ae]n$/,
  },
  falseFriends: /^(şal|uç|ön$|önd|car\b)/i,
  mistypable: 'pazartesi çarşamba perşembe cumartesi ağustos önümüzdeki',
  // A Turkish number is followed by the singular, so the 8 of "bu akşam 8 çocukları al" is an hour. Nor is "my mother" counted.
  // But "8 sınıflara" is the eighth grade, and "2 anneme" is her share.
  uncountable:
    /^(?!sinif)[a-z]{3,}l[ae]r(?:[aei]|d[ae])|^(?:anne|baba|abla|abi|teyze|hala|dayi|amca|dede|esi)m(?:i|l[ae])$/,
};
