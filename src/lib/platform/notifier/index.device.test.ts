import { phone } from 'expo-notifications';
import { Platform } from 'react-native';

import { createDeviceNotifier } from '.';

const alert = {
  kind: 'reminder',
  title: 'Reminder',
  body: '09:00',
  sound: 'bell',
  channelName: 'Reminders',
  actions: { done: 'Done', snooze: 'Snooze' },
  isTimeSensitive: true,
  topics: [],
};

function buttonsThatOpen(id) {
  const buttons = phone.categories.get(phone.requests.get(id).request.content.categoryIdentifier);
  return buttons.filter(({ options }) => options.opensAppToForeground).map(({ identifier }) => identifier);
}

test.each([true, false])(
  'only a Done that needs an unlock opens the app, unless iOS lacks the module (%s)',
  async (lacksModule) => {
    phone.permission = 'granted';
    const notifier = createDeviceNotifier(lacksModule ? null : {});
    const inAnHour = new Date(Date.now() + 3_600_000);
    await notifier.schedule({ ...alert, id: 'plain' }, inAnHour);
    await notifier.schedule({ ...alert, id: 'locked', doneOpensApp: true }, inAnHour);

    expect(['plain', 'locked'].map(buttonsThatOpen)).toEqual(
      Platform.OS === 'ios' && lacksModule
        ? [
            ['done', 'snooze'],
            ['doneInApp', 'snooze'],
          ]
        : [[], ['doneInApp']],
    );
  },
);
