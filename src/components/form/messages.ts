import { defineMessages } from '@/lib/i18n/messages';
import { shorten } from '@/lib/text/cut';

/** A name in a dialog's question is cut to this length, or it could push the buttons off a small screen. */
const NAME_LENGTH = 48;

export const formMessages = defineMessages({
  en: {
    discardTitle: 'Discard your changes?',
    discard: 'Discard',
    keepEditing: 'Keep editing',
    checkFields: 'Not saved yet.',
    gone: 'This item no longer exists',
    goneHint: 'It may have been deleted, or replaced by a restore.',
    deleteTitle: (name: string) => `Delete “${shorten(name, NAME_LENGTH)}”?`,
    nextWeek: 'In a week',
    noTime: 'No time',
    choose: 'Choose',
    addItem: 'Add an item',
    quantity: 'Quantity',
    quantityShort: 'Qty',
    remove: (name: string) => `Remove ${name}`,
  },
  tr: {
    discardTitle: 'Kaydetmeden çıkılsın mı?',
    discard: 'Kaydetmeden çık',
    keepEditing: 'Düzenlemeye devam et',
    checkFields: 'Henüz kaydedilmedi.',
    gone: 'Bu kayıt artık yok',
    goneHint: 'Silinmiş ya da bir yedek geri yüklenirken kaldırılmış olabilir.',
    deleteTitle: (name) => `“${shorten(name, NAME_LENGTH)}” silinsin mi?`,
    nextWeek: 'Bir hafta sonra',
    noTime: 'Saatsiz',
    choose: 'Seç',
    addItem: 'Listeye ekle',
    quantity: 'Miktar',
    quantityShort: 'Adet',
    remove: (name) => `Kaldır: ${name}`,
  },
});
