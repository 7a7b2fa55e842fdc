// Turkish ways of asking for a reminder, an alarm or a warning.
import { anyOf, type Rule, saying } from '../vocabulary';

export const requests = {
  remind: anyOf(
    'hatırlat|hatırlatsana|anımsat',
    'hatırlatır|hatırlatabilir mısın|misin',
    'hatırlatıcı|hatırlatma kur|ekle',
    '<remind> lütfen',
  ),
  kind: {
    ...anyOf('bana|diye <remind>', 'bana? hatırlatıcı|hatırlatma kur|ekle'),
    // Not in "Ali'ye borcunu hatırlat", where someone else is to be reminded.
    '<remind>': { needs: 'addressed' },
    // "İlacımı içmeyi hatırlat" leaves the command "ilacımı iç".
    '<doing> bana? <remind>': { keeps: 'first', cuts: 4 },
    '<myDoing> gerektiğini bana? <remind>': { keeps: 'first', cuts: 3 },
    '<thing> bana? <remind>': { keeps: 'first', cuts: 2 },
    alarm: { alarm: true, needs: 'timed' },
    'alarm -i? kur|ayarla|kursana': { alarm: true, needs: 'timed' },
    'alarm -i? kurar mısın': { alarm: true, needs: 'timed' },
    'uyandır|kaldır': { alarm: true, needs: 'linked' },
  },
  link: { 'bana|beni': {}, '<doing>': { keeps: 'first', cuts: 4, needs: 'before' } },
  filler: saying(
    { needs: 'before' },
    'belki|muhtemelen|tercihen|tahminen|yaklaşık',
    'aşağı yukarı',
    'en erken',
  ),
  leads: anyOf('<lead:warnings>', '<lead:warnings> <ahead>? ,|ve|ile <leads>'),
  ahead: anyOf('önce|önceden|evvel|evvelden|öncesinde|öncesinden|kala'),
  warn: anyOf(
    '<remind>',
    'uyar|uyarı|bildir|bildirim|hatırlatma',
    'haber ver',
    'bildirim gönder',
    'uyarı ver',
  ),
  warning: {
    've? bana|beni? <leads> <ahead> de|da? bana|beni? <warn>': {},
    '<afterWhat> <leads> <ahead> <warn>': { needs: 'dated' },
    '<leads> <ahead>': { needs: 'dated' },
  },
} satisfies Record<string, Rule>;
