// What "+" offers: the everyday kinds first, then every other module's, by subject.
import { router } from 'expo-router';

import { ask } from '@/components/ui/dialogs';
import { glyphs } from '@/components/ui/glyphs';
import { modules } from '@/data/registry';
import { currentTexts } from '@/data/services/context';
import { reportFailure } from '@/data/services/notices';
import { groupBy } from '@/lib/lists';

import { dashboardMessages } from './messages';

const LEADING_MODULES = ['reminders', 'notes'];

/** A module that is not named here gets a group of its own, under its title. */
const GROUPS: Record<string, keyof typeof dashboardMessages.en.groups | undefined> = {
  finance: 'money',
  subscriptions: 'money',
  health: 'health',
  'womens-health': 'health',
  vehicle: 'home',
  shopping: 'home',
  'pets-plants': 'home',
  'special-days': 'dates',
};

export function chooseTypeToAdd(): void {
  const t = currentTexts(dashboardMessages);
  const options = modules.flatMap(({ name, title, creatable }) => {
    const leads = LEADING_MODULES.includes(name);
    const subject = GROUPS[name];
    return creatable.map(({ label, glyph, href }) => ({
      value: href,
      label: currentTexts(label),
      icon: glyphs[glyph],
      leads,
      group: leads ? undefined : subject ? t.groups[subject] : currentTexts(title),
      testID: `add-${glyph}`,
    }));
  });
  const grouped = [...groupBy(options, ({ group }) => group).values()].flat();
  ask({ title: t.chooserTitle, options: grouped, inColumns: true })
    .then((href) => href && router.push(href))
    .catch(reportFailure);
}
