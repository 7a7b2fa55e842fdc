// The Modules tab: a tile for each module, with one live figure.
import { router } from 'expo-router';
import type { ReactNode } from 'react';
import { View } from 'react-native';

import { useDerived, useTexts } from '@/components/hooks/context';
import { shellMessages } from '@/components/shell/messages';
import { AppText } from '@/components/ui/AppText';
import { Slab } from '@/components/ui/Card';
import { glyphs } from '@/components/ui/glyphs';
import { Title } from '@/components/ui/Header';
import { Icon } from '@/components/ui/Icon';
import { ScrollScreen } from '@/components/ui/Screen';
import { Touchable } from '@/components/ui/Touchable';
import { moduleTile } from '@/data/derived';
import { modules, type RegisteredModule } from '@/data/registry';
import { themedStyles } from '@/theme/theme';
import { space } from '@/theme/tokens';

function ModuleTile({ module }: { module: RegisteredModule }): ReactNode {
  const styles = useStyles();
  const title = useTexts(module.title);
  const tile = useDerived((records, context) => moduleTile(module, records, context));
  if (!tile) return null;
  return (
    <Touchable
      aria-label={`${title}: ${tile.figure} ${tile.caption}`}
      onPress={() => router.push(module.href)}
      style={styles.cell}
      testID={`module-${module.name}`}
    >
      <Slab style={styles.tile}>
        <Icon icon={glyphs[module.glyph]} tone="blue" />
        <AppText variant="strong">{title}</AppText>
        {/* One line of text, so that the figure and its words read as a phrase: "2 notes". */}
        <AppText variant="caption" tone="textSecond" style={styles.phrase}>
          <AppText variant={tile.figure.length > 4 ? 'subheading' : 'heading'}>{tile.figure}</AppText>
          {` ${tile.caption}`}
        </AppText>
      </Slab>
    </Touchable>
  );
}

export function ModulesScreen(): ReactNode {
  const styles = useStyles();
  const t = useTexts(shellMessages);
  return (
    <ScrollScreen inTabs>
      <Title title={t.tabs.modules} />
      <View style={styles.grid}>
        {modules.map((module) => (
          <ModuleTile key={module.name} module={module} />
        ))}
      </View>
    </ScrollScreen>
  );
}

const useStyles = themedStyles(({ isCramped }) => ({
  grid: { flexDirection: 'row', flexWrap: 'wrap', margin: -space.sm },
  cell: { width: isCramped ? '100%' : '50%', padding: space.sm },
  tile: { flexGrow: 1, gap: space.xs, padding: space.md },
  phrase: { marginTop: 'auto' },
}));
