// What an import would add, and everything that it would leave out or change.
import { type ReactNode, useState } from 'react';
import { View } from 'react-native';

import { useLocale, useModuleContext, useTexts } from '@/components/hooks/context';
import { AppText, SectionLabel } from '@/components/ui/AppText';
import { Button } from '@/components/ui/Button';
import { Card, Hairline } from '@/components/ui/Card';
import { glyphs } from '@/components/ui/glyphs';
import { Icon, type LucideIcon } from '@/components/ui/Icon';
import { SettingsCard } from '@/components/ui/SettingsCard';
import { Toggle } from '@/components/ui/Toggle';
import {
  type Additions,
  COUNTED_COLLECTIONS,
  countOf,
  firstItemsOf,
  totalOf,
} from '@/data/transfer/additions';
import { REMARK_KINDS, type RemarkKind } from '@/data/transfer/reader';
import { confirmImport, dismissTransfer, includePast, type Preview } from '@/data/transfer/service';
import { commonMessages } from '@/lib/i18n/common';
import { shorten } from '@/lib/text/cut';
import { themedStyles } from '@/theme/theme';
import { space } from '@/theme/tokens';

import { remarkMessages, transferMessages } from './messages';

/** How many names a remark shows at first, and how many each press adds. */
const NAMES = { first: 3, more: 50 };
const NAME_LENGTH = 60;

export function Line({
  icon,
  title,
  caption,
}: {
  icon: LucideIcon;
  title: string;
  caption?: string;
}): ReactNode {
  const styles = useStyles();
  return (
    <View style={styles.row}>
      <Icon icon={icon} tone="blue" />
      <View style={styles.texts}>
        <AppText numberOfLines={2}>{title}</AppText>
        {caption ? (
          <AppText variant="caption" tone="textSecond" numberOfLines={4}>
            {caption}
          </AppText>
        ) : null}
      </View>
    </View>
  );
}

export function Counts({ additions }: { additions: Additions }): ReactNode {
  const styles = useStyles();
  const t = useTexts(transferMessages);
  const { language } = useLocale();
  return (
    <View style={styles.group}>
      {COUNTED_COLLECTIONS.filter((name) => additions[name].length > 0).map((name) => (
        <View key={name} accessible style={styles.row} testID={`import-count-${name}`}>
          <AppText style={styles.texts}>{t.counts[name]}</AppText>
          <AppText variant="strong">{countOf(additions, name).toLocaleString(language)}</AppText>
        </View>
      ))}
    </View>
  );
}

function Remark({ kind, subjects }: { kind: RemarkKind; subjects: readonly string[] }): ReactNode {
  const styles = useStyles();
  const t = useTexts(transferMessages);
  const remarks = useTexts(remarkMessages);
  const [shownCount, setShownCount] = useState(NAMES.first);
  const left = subjects.length - shownCount;
  return (
    <View testID={`import-remark-${kind}`}>
      <AppText>{remarks[kind]}</AppText>
      <AppText variant="caption" tone="textSecond">
        {subjects
          .slice(0, shownCount)
          .map((subject) => shorten(subject, NAME_LENGTH))
          .join(' · ')}
      </AppText>
      {left > 0 && (
        <Button
          kind="link"
          label={t.andMore(left)}
          onPress={() => setShownCount(shownCount + NAMES.more)}
          style={styles.more}
        />
      )}
    </View>
  );
}

export function ImportPreview({ preview: { plan, includesPast } }: { preview: Preview }): ReactNode {
  const t = useTexts(transferMessages);
  const context = useModuleContext();
  const { additions, presentCount, pastCount, remarks } = plan;
  const total = totalOf(additions);
  const kinds = REMARK_KINDS.filter((kind) => remarks[kind]);
  return (
    <View style={useStyles().cards} testID="import-preview">
      <SettingsCard
        title={total > 0 ? t.previewTitle : t.nothingNew}
        caption={presentCount > 0 ? t.present(presentCount) : undefined}
      >
        {total > 0 && <Counts additions={additions} />}
        {kinds.length > 0 && total > 0 && (
          <AppText variant="caption" tone="olive">
            {t.seeRemarks}
          </AppText>
        )}
        {pastCount > 0 && (
          <Toggle
            label={t.includePast(pastCount)}
            caption={t.includePastHint}
            value={includesPast}
            onChange={includePast}
            testID="import-past"
          />
        )}
        {total > 0 && (
          <>
            <Hairline />
            <SectionLabel text={t.firstItems} />
            {firstItemsOf(additions, context).map(({ id, glyph, title, caption }) => (
              <Line key={id} icon={glyphs[glyph]} title={title} caption={caption} />
            ))}
          </>
        )}
      </SettingsCard>
      {kinds.length > 0 && (
        <Card>
          <SectionLabel text={t.remarks} tone="olive" />
          {kinds.map((kind) => (
            <Remark key={kind} kind={kind} subjects={[...(remarks[kind] ?? [])]} />
          ))}
        </Card>
      )}
    </View>
  );
}

/** Pinned beneath the preview, however long that is. */
export function PreviewActions({ preview }: { preview: Preview }): ReactNode {
  const t = useTexts(transferMessages);
  const common = useTexts(commonMessages);
  const total = totalOf(preview.plan.additions);
  return (
    <View style={useStyles().actions}>
      {total > 0 && <Button label={t.confirm(total)} onPress={confirmImport} testID="import-confirm" />}
      <Button
        kind="link"
        label={total > 0 ? common.cancel : common.close}
        onPress={dismissTransfer}
        testID="import-cancel"
      />
    </View>
  );
}

const useStyles = themedStyles(({ gutter }) => ({
  cards: { gap: space.md },
  group: { gap: space.xs },
  row: { flexDirection: 'row', alignItems: 'center', gap: space.md },
  texts: { flex: 1, minWidth: 0 },
  more: { alignSelf: 'flex-start' },
  actions: { paddingHorizontal: gutter, paddingTop: space.sm },
}));
