import { useModulePlans, useToday } from '@/components/hooks/context';
import { petsPlantsModule } from '@/data/modules/pets-plants';
import { type DueTask, dueTasksOf } from '@/data/modules/pets-plants/due';
import type { CareSubject } from '@/data/modules/pets-plants/schema';
import { tasksOf } from '@/data/modules/pets-plants/tasks';
import { useStore } from '@/data/storage/store';

export function useDueTasks(subject: CareSubject): DueTask[] {
  const careTasks = useStore((state) => state.careTasks);
  return dueTasksOf(tasksOf(careTasks, subject.id), useModulePlans(petsPlantsModule), useToday());
}
