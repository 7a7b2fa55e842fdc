// The full-screen view of an alarm that the app itself is ringing, with Snooze and Dismiss.
import AlarmClock from 'lucide-react-native/icons/alarm-clock';
import { type ReactNode, useEffect } from 'react';
import { Keyboard, ScrollView, StyleSheet, useWindowDimensions, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';

import { useTexts } from '@/components/hooks/context';
import { AppText } from '@/components/ui/AppText';
import { Button } from '@/components/ui/Button';
import { IconWell } from '@/components/ui/EmptyState';
import { takeFocus } from '@/components/ui/focus';
import { Layer } from '@/components/ui/Layer';
import { Sunlight } from '@/components/ui/Sunlight';
import { alertMessages } from '@/data/alerts/messages';
import { dismiss, type Ring, snooze, subjectOf, useRinging } from '@/data/services/alerts/ringing';
import { reportFailure } from '@/data/services/notices';
import { MINUTE_MS } from '@/lib/dates/wallClock';
import { caption } from '@/lib/i18n/messages';
import { announce, confirmByTouch } from '@/lib/platform/feedback';
import { interceptBackKey } from '@/lib/platform/leaving';
import { startRinging, stopSound } from '@/lib/platform/sound';
import { size, space } from '@/theme/tokens';

import { alertScreenMessages } from './messages';

/** Shows a ringing alarm over everything, the lock included. The screens beneath stay mounted. */
export function RingingGate({ children }: { children: ReactNode }): ReactNode {
  const queue = useRinging((state) => state.queue);
  const [first] = queue;
  return (
    <>
      <Layer covered={first !== undefined}>{children}</Layer>
      {first && <RingingScreen ring={first} waiting={queue.length - 1} />}
    </>
  );
}

/** After this, an unanswered alarm stays on screen in silence. */
const SOUND_MS = 10 * MINUTE_MS;

interface Props {
  ring: Ring;
  /** How many alarms are queued behind it. */
  waiting: number;
}

function RingingScreen({ ring, waiting }: Props): ReactNode {
  const t = useTexts(alertMessages);
  const { snoozeFor } = useTexts(alertScreenMessages);
  const { sound, vibrates, snoozeMinutes } = ring.item;
  const { top, bottom } = useSafeAreaInsets();
  const { width, height } = useWindowDimensions();
  const isLandscape = width > height && height < size.content;
  const { title, when: time } = ring.text;
  const label = caption(t.alarm, time, title);

  useEffect(() => {
    Keyboard.dismiss();
    // Back must neither end the alarm nor move the screens beneath it.
    return interceptBackKey(() => undefined);
  }, []);

  useEffect(() => {
    announce(label);
    startRinging(sound, vibrates).catch(reportFailure);
    const timer = setTimeout(stopSound, SOUND_MS);
    return () => {
      clearTimeout(timer);
      stopSound();
    };
  }, [ring, label, sound, vibrates]);

  const answer = (action: typeof dismiss): void => {
    action(subjectOf(ring), new Date());
    confirmByTouch().catch(reportFailure);
  };

  return (
    <View
      ref={takeFocus}
      role="alertdialog"
      aria-modal
      aria-label={label}
      style={StyleSheet.absoluteFill}
      testID="alarm-ringing"
    >
      <Sunlight />
      <View
        style={[
          styles.column,
          isLandscape && styles.sideBySide,
          { paddingTop: top + space.lg, paddingBottom: bottom + space.xl },
        ]}
      >
        <ScrollView style={styles.half} contentContainerStyle={styles.subject} tabIndex={0}>
          <IconWell icon={AlarmClock} />
          <AppText variant="display" centered>
            {time}
          </AppText>
          <AppText
            variant="heading"
            role="heading"
            aria-level={1}
            aria-live="assertive"
            centered
            style={styles.title}
          >
            {title}
          </AppText>
          {waiting > 0 && (
            <AppText variant="label" tone="textSecond" centered testID="alarm-waiting">
              {t.more(waiting)}
            </AppText>
          )}
        </ScrollView>
        <View style={[styles.answers, isLandscape && styles.half]}>
          <Button
            kind="secondary"
            label={snoozeFor(snoozeMinutes)}
            onPress={() => answer(snooze)}
            style={styles.button}
            testID="alarm-snooze"
          />
          <Button
            label={t.dismiss}
            onPress={() => answer(dismiss)}
            style={styles.button}
            testID="alarm-dismiss"
          />
        </View>
      </View>
    </View>
  );
}

const styles = StyleSheet.create({
  column: {
    flex: 1,
    width: '100%',
    maxWidth: size.dialog,
    alignSelf: 'center',
    gap: space.md,
    paddingHorizontal: space.lg,
  },
  // Stacked, the buttons would leave a phone on its side no room for the title.
  sideBySide: { flexDirection: 'row', maxWidth: size.content },
  half: { flex: 1 },
  answers: { justifyContent: 'center', gap: space.md },
  subject: { flexGrow: 1, alignItems: 'center', justifyContent: 'center', gap: space.sm },
  title: { alignSelf: 'stretch' },
  button: { minHeight: size.button + space.lg },
});
