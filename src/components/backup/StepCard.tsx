// Shows the step that a backup, a restore or an erase has reached.
import type { ReactNode } from 'react';

import { useLocale, useTexts } from '@/components/hooks/context';
import { LockOffer } from '@/components/lock/LockSettings';
import { Report } from '@/components/ui/Report';
import type { Step } from '@/data/services/backups/steps';
import type { State } from '@/data/storage/store';
import { describeError } from '@/lib/errors';

import { describeFault } from './describeFault';
import { backupMessages, faultMessages } from './messages';
import { ChoosePassword, EnterPassword } from './PasswordForms';
import { passwordMessages } from './passwordMessages';
import { RestorePreview } from './RestorePreview';
import { UndoRestoreButton } from './RestoreSources';

export function StepCard({ step, salvaged }: { step: Step; salvaged?: State }): ReactNode {
  const t = useTexts(backupMessages);
  const faults = useTexts(faultMessages);
  const password = useTexts(passwordMessages);
  const { language } = useLocale();
  switch (step.name) {
    case 'idle':
      return null;
    case 'working': {
      const fraction = step.task === 'check' ? (step.fraction ?? 0) : undefined;
      return <Report title={t.working[step.task]} fraction={fraction} testID="backup-working" />;
    }
    case 'preview':
      return (
        <RestorePreview backup={step.backup} counts={step.counts} copy={step.copy} salvaged={salvaged} />
      );
    case 'refused': {
      const lines = [describeFault(step.fault, language), t.unchanged];
      return <Report title={faults.title} lines={lines} isError testID="restore-refused" />;
    }
    case 'failed': {
      const cause = describeError(step.error, language);
      const lines = step.task === 'erase' ? [cause] : [cause, t.unchanged];
      return <Report title={t.failed[step.task]} lines={lines} isError testID="backup-failed" />;
    }
    case 'ownerUnconfirmed':
      return <Report title={t.ownerUnconfirmed} lines={[t.ownerHint]} isError testID="backup-unconfirmed" />;
    case 'choosePassword':
      return <ChoosePassword offersPlain={step.offersPlain} />;
    case 'enterPassword':
      return <EnterPassword wasWrong={step.wasWrong} />;
    case 'passwordSet':
      return <Report title={password.wasSet} lines={[password.earlierFiles]} testID="password-done" />;
    case 'passwordRemoved':
      return <Report title={password.wasRemoved} lines={[password.earlierFiles]} testID="password-done" />;
    case 'created': {
      const lines = [step.isProtected ? t.createdProtected : t.createdPlain, t.createdHint];
      return <Report title={t.created} lines={lines} testID="backup-created" />;
    }
    case 'erased':
      return <Report title={t.erased} testID="erase-done" />;
    case 'restored':
      return (
        <Report title={t.restored} lines={[t.restoredCount(step.count)]} testID="restore-done">
          {step.hadLock && <LockOffer />}
          <UndoRestoreButton />
        </Report>
      );
  }
}
