import { modules } from '@/data/registry';
import { whenLoaded } from '@/data/storage/persistence';
import { createRepository } from '@/data/storage/repository';
import { commit } from '@/data/storage/store';
import { keyValueStore } from '@/lib/platform/keyValue';
import { setPresence } from '@test/presence';
import { notesOf } from '@test/storage';

import { scheduler } from './alerts/appScheduler';
import { useNotice } from './notices';
import { startServices } from './start';

// No timer ever fires, as on a phone once the app has been left.
jest.useFakeTimers({ doNotFake: ['setImmediate'] });

async function storedNotes() {
  await new Promise(setImmediate);
  return (await createRepository(keyValueStore).load())?.notes;
}

let stop;
beforeEach(async () => {
  await whenLoaded();
  stop = startServices();
});
afterEach(() => stop());

test.each(['inactive', 'background'])(
  'a waiting change is stored when the app becomes %s',
  async (presence) => {
    const notes = notesOf(2, 20, presence);
    commit({ notes });
    expect(await storedNotes()).not.toEqual(notes);
    setPresence(presence);
    expect(await storedNotes()).toEqual(notes);
  },
);

test('a service that fails to start is reported, and the alerts still start', async () => {
  stop();
  jest
    .spyOn(
      modules.find(({ tidy }) => tidy),
      'tidy',
    )
    .mockImplementationOnce(() => {
      throw new Error('Bad record');
    });
  const startAlerts = jest.spyOn(scheduler, 'start');
  stop = startServices();
  await new Promise(setImmediate);
  expect(useNotice.getState().notice.message).toContain('Bad record');
  expect(startAlerts).toHaveBeenCalledTimes(1);
});

test('a change made in the background, as by a notification’s button, is stored at once', async () => {
  setPresence('background');
  commit({ notes: notesOf(3) });
  expect(await storedNotes()).toEqual(notesOf(3));
});
