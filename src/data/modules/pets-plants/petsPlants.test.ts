import { completeOccurrence } from '@/data/agenda/actions';
import { plainScope } from '@/data/edits/draft';
import { currentContext, currentPlans } from '@/data/services/context';
import { undoLast } from '@/data/services/notices';
import { deleteRecord, saveRecord } from '@/data/storage/actions';
import { changeSettings } from '@/data/storage/store';
import { editOf, missedCount } from '@test/edits';
import {
  calendarDay,
  dashboard,
  nextAlertTimes,
  openOrganizer,
  setClock,
  stored,
  tileOf,
} from '@test/organizer';
import { fromFile } from '@test/records';

import { editCareTask } from './actions';
import { dueTasksOf } from './due';
import { actionName, tasksOf } from './tasks';

const TODAY = '2027-03-10';
const fern = { id: 'fern', kind: 'plant', name: 'Fern' } as const;
const watering = {
  id: 'watering',
  subjectId: 'fern',
  action: 'water',
  repeat: { freq: 'interval', intervalDays: 3 },
  nextDue: '2027-03-01',
} as const;

const careFor = (...careTasks) =>
  openOrganizer(`${TODAY}T08:00`, fromFile({ careSubjects: [fern], careTasks }));
const listed = () => dueTasksOf(tasksOf(stored().careTasks, fern.id), currentPlans(), currentContext().today);

/** Edits the task from its row on the plant's page. */
function edit(changes: Record<string, unknown>) {
  const made = editOf(listed()[0].item, changes);
  editCareTask(made, plainScope(made), new Date());
}

test.each([
  [TODAY, TODAY],
  ['2027-03-09', '2027-03-07'],
])('on %s one tick, on the row of %s, clears all the missed days', (today, dueDay) => {
  careFor(watering);
  setClock(`${today}T08:00`);
  expect(listed()).toMatchObject([{ isOverdue: true, item: { dueDay, missedCount: 3 } }]);
  expect(tileOf('pets-plants')).toEqual({ figure: '1', caption: 'task due' });

  completeOccurrence(listed()[0].item, new Date());
  expect(missedCount('watering')).toBe(0);
  expect(listed()).toMatchObject([{ isOverdue: false }]);
  expect(tileOf('pets-plants').figure).toBe('0');
});

test('days before a task was added are not missed', () => {
  careFor({ ...watering, trackedFrom: TODAY });
  expect(dashboard()).toMatchObject({ overdue: [], untimed: [{ dueDay: TODAY }] });
});

test('a task on the 31st returns to the 31st after a tick in February', () => {
  careFor({ ...watering, repeat: { freq: 'monthly' }, nextDue: '2027-01-31' });
  setClock('2027-02-28T08:00');
  completeOccurrence(dashboard().untimed[0], new Date());
  edit({ action: 'fertilize' });
  expect(nextAlertTimes(2)).toEqual(['2027-03-31T09:00', '2027-04-30T09:00']);
});

test('renaming keeps what is overdue', () => {
  careFor(watering);
  edit({ action: 'Mist' });
  expect(dashboard().overdue).toMatchObject([{ missedCount: 3, plan: { title: 'Fern: Mist' } }]);
});

test('an overdue task that goes from 30 to 28 days is still overdue, and counts on from that day', () => {
  careFor({ ...watering, repeat: { freq: 'interval', intervalDays: 30 }, nextDue: '2027-02-01' });
  completeOccurrence(calendarDay('2027-02-01')[0], new Date());
  edit({ repeat: { freq: 'interval', intervalDays: 28 } });
  expect(dashboard().overdue).toMatchObject([{ dueDay: '2027-03-03' }]);
  expect(nextAlertTimes(2)).toEqual(['2027-03-31T09:00', '2027-04-28T09:00']);
});

test.each([
  [{ repeat: { freq: 'daily' } }, 2],
  [{ day: '2027-03-12' }, 0],
])('the new schedule %j keeps the history, and leaves %d days overdue', (changes, overdue) => {
  careFor(watering);
  completeOccurrence(calendarDay('2027-03-04')[0], new Date());
  edit(changes);
  expect(missedCount('watering')).toBe(overdue);
  expect(calendarDay('2027-03-04')[0].outcome).toBeDefined();
});

test('titles follow the name and the language, and the user’s own words stay', () => {
  careFor(watering);
  saveRecord('careSubjects', { ...fern, name: 'Eğrelti' });
  changeSettings({ language: 'tr' });
  expect(dashboard().untimed[0].plan.title).toBe('Eğrelti: Sulama');
  saveRecord('careSubjects', { ...fern, kind: 'pet', name: 'Tekir' });
  expect(dashboard().untimed[0].plan.title).toBe('Tekir: Su verme');
  expect(actionName('constructor', 'pet', 'tr')).toBe('constructor');
});

test('deleting a plant takes its tasks, ticks and alerts, and Undo returns them all', () => {
  careFor(watering);
  completeOccurrence(dashboard().untimed[0], new Date());
  const { careSubjects, careTasks, outcomes } = stored();

  deleteRecord('careSubjects', 'fern', 'Fern');
  expect(stored()).toMatchObject({ careSubjects: [], careTasks: [], outcomes: [] });
  expect(nextAlertTimes()).toEqual([]);

  undoLast();
  expect(stored()).toMatchObject({ careSubjects, careTasks, outcomes });
  expect(nextAlertTimes(1)).toEqual(['2027-03-13T09:00']);
});
