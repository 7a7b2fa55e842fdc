import {
  defineCollection,
  defineModule,
  perRecord,
  type RecordContext,
  type SearchEntry,
} from '@/data/module';
import { caption } from '@/lib/i18n/messages';
import { groupBy } from '@/lib/lists';

import { isDue } from './due';
import { petsPlantsMessages } from './messages';
import { type CareSubject, careSubjectSchema, type CareTask, careTaskSchema } from './schema';
import { actionName, careTaskLabel, planOfCareTask, subjectPage } from './tasks';

export const subjectLabel = { en: 'Pet or plant', tr: 'Hayvan veya bitki' };

const bySubject = (tasks: readonly CareTask[]): Map<string, CareTask[]> =>
  groupBy(tasks, (task) => task.subjectId);

const subjectEntry = (
  { id, kind, name }: CareSubject,
  { locale }: RecordContext,
  tasks: readonly CareTask[] = [],
): SearchEntry => ({
  id,
  glyph: kind,
  title: name,
  text: caption(...tasks.map(({ action }) => actionName(action, kind, locale.language))),
  href: subjectPage(id),
});

export const petsPlantsModule = defineModule({
  name: 'pets-plants',
  title: { en: 'Pets & Plants', tr: 'Hayvanlar ve Bitkiler' },
  glyph: 'pet',
  href: '/pets-plants',
  collections: {
    careSubjects: defineCollection({
      label: { en: 'Pets and plants', tr: 'Hayvanlar ve bitkiler' },
      schema: () => careSubjectSchema,
    }),
    careTasks: defineCollection({
      label: { en: 'Care tasks', tr: 'Bakım görevleri' },
      schema: () => careTaskSchema,
      parent: { collection: 'careSubjects', field: 'subjectId' },
    }),
  },
  creatable: [
    { label: subjectLabel, glyph: 'pet', href: '/pets-plants/edit' },
    { label: careTaskLabel, glyph: 'plant', href: '/pets-plants/task-edit' },
  ],
  tile(_, { today, locale: { language } }, plans) {
    const due = plans.filter((plan) => isDue(plan, today));
    return { figure: String(due.length), caption: petsPlantsMessages[language].tasksDue(due.length) };
  },
  plans({ careSubjects, careTasks }) {
    const subjects = new Map(careSubjects.map((subject) => [subject.id, subject]));
    const grouped = bySubject(careTasks);
    const tasks = careSubjects.flatMap(({ id }) => grouped.get(id) ?? []);
    return [perRecord(tasks, planOfCareTask, { relatedOf: ({ subjectId }) => subjects.get(subjectId) })];
  },
  searchEntries({ careSubjects, careTasks }) {
    const grouped = bySubject(careTasks);
    return [perRecord(careSubjects, subjectEntry, { relatedOf: ({ id }) => grouped.get(id) })];
  },
});
