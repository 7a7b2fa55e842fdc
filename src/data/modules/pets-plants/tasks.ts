// Care tasks: their actions, their usual repeats and their plans. The pet or plant that a task is for is its
// subject.
import type { Href } from 'expo-router';

import { ON_TIME, type Plan, type PlanType } from '@/data/agenda/plan';
import type { PlanContext } from '@/data/module';
import type { Language } from '@/lib/i18n/messages';
import type { RepeatRule } from '@/lib/recurrence/rule';

import { petsPlantsMessages } from './messages';
import type { CareSubject, CareTask, CareTaskDraft } from './schema';

export const subjectPage = (id: string): Href => ({ pathname: '/pets-plants/tasks', params: { id } });

export const subjectEditor = (id?: string): Href => ({ pathname: '/pets-plants/edit', params: { id } });

export const taskEditor = (params: { id: string; slot?: string } | { subjectId: string }): Href => ({
  pathname: '/pets-plants/task-edit',
  params,
});

export const CARE_ACTIONS = ['feed', 'water', 'vet', 'fertilize'] as const;

type CareAction = (typeof CARE_ACTIONS)[number];

const USUAL_REPEATS: Record<CareAction, RepeatRule> = {
  feed: { freq: 'daily' },
  water: { freq: 'weekly' },
  vet: { freq: 'yearly' },
  fertilize: { freq: 'monthly' },
};

/** What a new task starts as. Pets are watered as often as they are fed. */
export function usualCare(
  { kind }: CareSubject,
  action: CareAction = kind === 'pet' ? 'feed' : 'water',
): Pick<CareTaskDraft, 'action' | 'repeat'> {
  return { action, repeat: USUAL_REPEATS[kind === 'pet' && action === 'water' ? 'feed' : action] };
}

export const knownAction = (action: string): CareAction | undefined =>
  CARE_ACTIONS.find((known) => known === action);

/** Turkish has one word for watering a plant, and another for giving a pet water. */
export function actionName(
  action: string,
  kind: CareSubject['kind'] | undefined,
  language: Language,
): string {
  const t = petsPlantsMessages[language];
  const known = knownAction(action);
  if (known === 'water' && kind === 'pet') return t.waterPet;
  return known ? t.actions[known] : action;
}

export const careTaskLabel = { en: 'Care task', tr: 'Hayvan/bitki bakımı' };

const petType: PlanType = {
  glyph: 'pet',
  label: careTaskLabel,
  whenMissed: 'collapse',
  collection: 'careTasks',
  editor: (plan, slot) => taskEditor({ id: plan.sourceId, slot }),
};

const types = { pet: petType, plant: { ...petType, glyph: 'plant' } } as const;

export const tasksOf = (tasks: readonly CareTask[], subjectId: string): CareTask[] =>
  tasks.filter((task) => task.subjectId === subjectId);

export const planOfCareTask = (
  task: CareTask,
  { log, locale }: PlanContext,
  subject?: CareSubject,
): Plan | undefined =>
  subject && {
    id: task.id,
    type: types[subject.kind],
    sourceModule: 'pets-plants',
    sourceId: task.id,
    kind: 'reminder',
    title: `${subject.name}: ${actionName(task.action, subject.kind, locale.language)}`,
    schedule: task.schedule,
    log,
    alerts: ON_TIME,
  };
