import { defineMessages } from '@/lib/i18n/messages';

export const subscriptionsMessages = defineMessages({
  en: {
    subscription: 'Subscription',
    empty: {
      title: 'No subscriptions yet',
      hint: 'Add one, and you will be reminded 2 days before it renews.',
    },
    monthlyTotal: 'Monthly total',
    name: 'Name',
    price: 'Price',
    cycle: 'Billing cycle',
    nextRenewal: 'Next renewal',
    active: 'Active',
    activeCaption: 'Counts in the total, and reminds you 2 days before each renewal.',
    paused: 'Paused',
    renews: (date: string) => `Renews: ${date}`,
  },
  tr: {
    subscription: 'Abonelik',
    empty: {
      title: 'Henüz abonelik yok',
      hint: 'Bir abonelik ekleyin, yenilenmeden 2 gün önce hatırlatalım.',
    },
    monthlyTotal: 'Aylık toplam',
    name: 'Ad',
    price: 'Ücret',
    cycle: 'Ödeme dönemi',
    nextRenewal: 'Sıradaki yenileme',
    active: 'Etkin',
    activeCaption: 'Toplama dahil edilir ve her yenilemeden 2 gün önce hatırlatılır.',
    paused: 'Duraklatılanlar',
    renews: (date) => `Yenileme: ${date}`,
  },
});
