// Import and export. While files are read or previewed, that is all the screen shows.
import { router } from 'expo-router';
import CalendarDays from 'lucide-react-native/icons/calendar-days';
import FileText from 'lucide-react-native/icons/file-text';
import FolderOpen from 'lucide-react-native/icons/folder-open';
import ListChecks from 'lucide-react-native/icons/list-checks';
import NotebookPen from 'lucide-react-native/icons/notebook-pen';
import type { ReactNode } from 'react';

import { useShownStep } from '@/components/backup/useShownStep';
import { useLocale, useTexts } from '@/components/hooks/context';
import { Button } from '@/components/ui/Button';
import { Header } from '@/components/ui/Header';
import { Report } from '@/components/ui/Report';
import { ScrollScreen } from '@/components/ui/Screen';
import { SettingsCard } from '@/components/ui/SettingsCard';
import {
  chooseFiles,
  dismissTransfer,
  shareCalendar,
  shareNotes,
  type Step,
  undoImport,
  useTransfer,
} from '@/data/transfer/service';
import { describeError } from '@/lib/errors';
import { commonMessages } from '@/lib/i18n/common';

import { Counts, ImportPreview, Line, PreviewActions } from './ImportPreview';
import { refusalMessages, transferMessages } from './messages';

const SOURCE_ICONS = { calendar: CalendarDays, todoist: ListChecks, keep: NotebookPen, markdown: FileText };
const SOURCES = ['calendar', 'todoist', 'keep', 'markdown'] as const;

function StepCard({ step }: { step: Step }): ReactNode {
  const t = useTexts(transferMessages);
  const common = useTexts(commonMessages);
  const refusals = useTexts(refusalMessages);
  const { language } = useLocale();
  switch (step.name) {
    case 'idle':
      return null;
    case 'working':
      return (
        <Report title={t.working[step.task]} fraction={step.fraction} testID="import-working">
          {step.task !== 'save' && <Button kind="link" label={common.cancel} onPress={dismissTransfer} />}
        </Report>
      );
    case 'preview':
      return <ImportPreview preview={step} />;
    case 'refused':
      return (
        <Report
          title={t.refused}
          lines={[refusals[step.reason], t.unchanged]}
          isError
          testID="import-refused"
        />
      );
    case 'failed': {
      const lines = [describeError(step.error, language), t.unchanged];
      return <Report title={t.failed[step.task]} lines={lines} isError testID="import-failed" />;
    }
    case 'imported': {
      const { additions } = step;
      const onlyNotes = additions.reminders.length === 0 && additions.notes.length > 0;
      return (
        <Report title={t.imported} testID="import-done">
          <Counts additions={additions} />
          <Button
            kind="secondary"
            label={onlyNotes ? t.openNotes : t.openReminders}
            onPress={() => router.push(onlyNotes ? '/notes' : '/reminders')}
            testID="import-open"
          />
          <Button kind="link" label={t.undo} onPress={() => undoImport(additions)} testID="import-undo" />
        </Report>
      );
    }
    case 'undone':
      return <Report title={t.undone} testID="import-undone" />;
    case 'exported': {
      const { count, privateCount } = step;
      const lines = [
        ...(privateCount > 0 ? [t.privateLeftOut(privateCount)] : []),
        ...(count > 0 ? [t.exportedHint] : []),
      ];
      return (
        <Report
          title={count > 0 ? t.exported(count) : t.nothingToExport}
          lines={lines}
          testID="export-done"
        />
      );
    }
  }
}

export function TransferScreen(): ReactNode {
  const t = useTexts(transferMessages);
  const latest = useTransfer((state) => state.step);
  const step = useShownStep(latest, dismissTransfer);

  return (
    <ScrollScreen
      page={step.name}
      footer={step.name === 'preview' && <PreviewActions preview={step} />}
      testID="import-screen"
    >
      <Header title={t.title} subtitle={t.subtitle} />
      <StepCard step={step} />
      {step.name !== 'working' && step.name !== 'preview' && (
        <>
          <SettingsCard title={t.importTitle} caption={t.importHint}>
            {SOURCES.map((source) => (
              <Line key={source} icon={SOURCE_ICONS[source]} {...t.sources[source]} />
            ))}
            <Button label={t.choose} icon={FolderOpen} onPress={chooseFiles} testID="import-choose" />
          </SettingsCard>
          <SettingsCard title={t.exportTitle} caption={t.exportHint}>
            <Button
              kind="secondary"
              label={t.exportCalendar}
              icon={CalendarDays}
              onPress={shareCalendar}
              testID="export-calendar"
            />
            <Button
              kind="secondary"
              label={t.exportNotes}
              icon={NotebookPen}
              onPress={shareNotes}
              testID="export-notes"
            />
          </SettingsCard>
        </>
      )}
    </ScrollScreen>
  );
}
