import { defineMessages } from '@/lib/i18n/messages';

/** What the system's prompt says. */
export const promptMessages = defineMessages({
  en: {
    reasons: {
      unlock: 'Unlock your records',
      turnOn: 'Confirm to turn the app lock on',
      turnOff: 'Confirm to turn the app lock off',
      confirm: 'Confirm that it is you',
      privateNotes: 'Open your private notes',
    },
    usePasscode: 'Use passcode',
  },
  tr: {
    reasons: {
      unlock: 'Kayıtlarınızın kilidini açın',
      turnOn: 'Uygulama kilidini etkinleştirmek için doğrulayın',
      turnOff: 'Uygulama kilidini kaldırmak için doğrulayın',
      confirm: 'Kimliğinizi doğrulayın',
      privateNotes: 'Özel notlarınızı açın',
    },
    usePasscode: 'Cihaz şifresini kullan',
  },
});

export type PromptReason = keyof typeof promptMessages.en.reasons;
