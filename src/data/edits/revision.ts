// An edit of a schedule takes several steps, so it is made on a working copy, a `Revision`. That then gives
// one patch for the store, which one Undo takes back.
import type { Plan } from '@/data/agenda/plan';
import type { Records } from '@/data/registry';
import { type Exception, type Log, logFrom } from '@/data/schedule/log';
import type { Schedule, Slot } from '@/data/schedule/schedule';
import type { Patch } from '@/data/storage/records';
import { groupBy } from '@/lib/lists';

type ExceptionFields = Omit<Exception, 'recordId' | 'slot'>;

/** Leaves out empty fields, so that a record in memory looks as it would after being stored. */
export function compact<Value extends object>(value: Value): Value {
  const isEmpty = (field: unknown): boolean =>
    field === undefined || (typeof field === 'object' && field !== null && Object.keys(field).length === 0);
  return Object.fromEntries(Object.entries(value).filter(([, field]) => !isEmpty(field))) as Value;
}

export class Revision {
  schedule: Schedule;
  /** The record's other fields that change. */
  fields: object = {};
  /** The record's outcomes. `toPatch` leaves them out, so a caller that changes them must store them. */
  pages: Log['pages'];
  private readonly exceptions: Map<Slot, Exception>;

  /** `original` stays as it was before the edit. */
  constructor(readonly original: Plan) {
    this.schedule = original.schedule;
    this.pages = original.log.pages;
    this.exceptions = new Map(original.log.exceptions);
  }

  /** The plan with the changes so far. */
  get plan(): Plan {
    const { original, schedule, fields } = this;
    const log = logFrom([...this.exceptions.values()], this.pages);
    return { ...original, schedule, log, terms: { ...original.terms, ...fields } };
  }

  changeSchedule(changes: Partial<Schedule>): void {
    this.schedule = compact({ ...this.schedule, ...changes, settledBefore: undefined });
  }

  exceptionAt(slot: Slot): Exception | undefined {
    return this.exceptions.get(slot);
  }

  /** Replaces the slot's exception. With no fields, it is deleted. */
  setException(slot: Slot, fields: ExceptionFields): void {
    const exception = compact({ ...fields, recordId: this.original.sourceId, slot });
    if (Object.keys(exception).length > 2) this.exceptions.set(slot, exception);
    else this.exceptions.delete(slot);
  }

  changeException(slot: Slot, changes: ExceptionFields): void {
    this.setException(slot, { ...this.exceptions.get(slot), ...changes });
  }

  toPatch(records: Records): Patch {
    return Revision.patchOf(records, [this]);
  }

  /** One patch for the revisions of several records. Fields that a revision does not change are kept. */
  static patchOf(records: Records, revisions: readonly Revision[]): Patch {
    const patch: Patch = {};
    const changed = revisions.filter(
      ({ original, schedule, fields }) => schedule !== original.schedule || Object.keys(fields).length > 0,
    );
    for (const [name, group] of groupBy(changed, ({ original }) => original.type.collection)) {
      if (!name) continue;
      const byId = new Map(group.map((revision) => [revision.original.sourceId, revision]));
      const revised = records[name].map((record) => {
        const revision = byId.get(record.id);
        return revision ? compact({ ...record, ...revision.fields, schedule: revision.schedule }) : record;
      });
      Object.assign(patch, { [name]: revised });
    }

    const before = new Set(revisions.flatMap(({ original }) => [...original.log.exceptions.values()]));
    const after = new Set(revisions.flatMap(({ exceptions }) => [...exceptions.values()]));
    const added = [...after].filter((exception) => !before.has(exception));
    if (added.length === 0 && after.size === before.size) return patch;
    const kept = records.exceptions.filter((exception) => after.has(exception) || !before.has(exception));
    return { ...patch, exceptions: kept.concat(added) };
  }
}
