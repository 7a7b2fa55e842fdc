// One scheduled record as a paper diary would hold it: a line for each day, and a row for each occurrence,
// all written out in advance. It follows docs/schedules.md, and shares no code with the app.
import moment from 'moment';

import {
  apart,
  byPlanned,
  changesIn,
  dayOf,
  DAYS,
  daysFrom,
  firstFitting,
  hasTimes,
  isRound,
  isSeveralADay,
  join,
  max,
  min,
  pairs,
  plusDays,
  slotsOn,
  spelled,
  textOf,
  timeOf,
  UNDATED,
  waits,
} from './timings';

interface Row {
  /** When it was planned, which is its name. */
  planned: string;
  at: string;
  terms: Record<string, unknown>;
  own: Record<string, unknown>;
  status?: 'done' | 'skipped';
  doneDay?: string;
  /** It has a place of its own, whatever the rule says. */
  isPinned?: boolean;
  isExempt?: boolean;
  isRemoved?: boolean;
  /** A rule that waits to be done wrote it, and may write it anew. */
  isNext?: boolean;
  lastShownAt?: string;
}

const hasOwn = (row: Row) => Object.keys(row.own).length > 0;
const isWording = (name: string) => name === 'title' || name === 'note';

export class Diary {
  now: string;
  /** For each day: the timing in force, the slots that it gives, and the terms. */
  days: Record<string, { timing; slots: string[]; terms }> = {};
  /** Days before this one have its terms, should the series come to begin earlier. */
  firstDay: string;
  rows: Row[] = [];
  paused: string[] = [];
  offFrom?: string;
  end?: string;
  trackedFrom = '';
  clearedBefore = '';
  snoozes: { planned: string; at: string; until: string }[] = [];

  constructor(
    readonly kind: string,
    { startAt, repeat, endDate, count },
    terms,
    now: string,
  ) {
    this.now = now;
    if (repeat && kind !== 'bill') this.trackedFrom = this.today;
    const day = repeat?.every > 1 ? firstFitting(repeat, dayOf(startAt)) : dayOf(startAt);
    const timing = { startAt: join(day, timeOf(startAt)), repeat };
    for (const each of DAYS) this.days[each] = { timing, slots: slotsOn(timing, each), terms };
    this.firstDay = day;
    this.end = count ? this.nthSlot(startAt, count) : endDate;
    this.addRuledRows('');
    this.writeNext();
  }

  copy(): Diary {
    return Object.assign(Object.create(Diary.prototype), JSON.parse(JSON.stringify(this)));
  }

  // What the diary shows.

  get today() {
    return dayOf(this.now);
  }

  get last() {
    return this.days[UNDATED].timing;
  }

  /** A rule that was replaced before its first day does not count. */
  get isSeries() {
    return DAYS.some((day) => day >= this.firstDay && this.days[day].timing.repeat);
  }

  get whenMissed() {
    const lapses = this.kind === 'alarm' && this.last.repeat && !waits(this.last.repeat);
    if (lapses || this.kind === 'dose' || this.kind === 'subscription') return 'lapse';
    return this.kind === 'bill' ? 'each' : 'collapse';
  }

  isSingleDate(row: Row) {
    return !this.last.repeat && row.planned === this.last.startAt;
  }

  isAwaited(row: Row) {
    if (!row.isNext && !row.isPinned) return false;
    if (!waits(this.last.repeat) || row.status || row.isRemoved || row.planned < dayOf(this.last.startAt))
      return false;
    return !this.rows.some((other) => other.status && other.planned > row.planned);
  }

  /** An awaited occurrence waits out a pause. */
  shownAt(row: Row) {
    let day = dayOf(row.at);
    if (this.paused.includes(day) && !row.isExempt && this.isAwaited(row))
      while (this.paused.includes(day)) day = plusDays(day, 1);
    return join(day, timeOf(row.at));
  }

  isOffOn(at: string) {
    return this.offFrom !== undefined && at >= this.offFrom;
  }

  isPastEnd(at: string) {
    return this.end !== undefined && (timeOf(this.end) ? at : dayOf(at)) > this.end;
  }

  rests(at: string) {
    return this.isOffOn(at) || this.isPastEnd(at) || this.paused.includes(dayOf(at));
  }

  shows(row: Row) {
    if (row.isRemoved || row.status) return !row.isRemoved;
    return row.isExempt ? !this.isOffOn(row.at) : !this.rests(this.shownAt(row));
  }

  /** In order of time, with a day's untimed rows last. */
  get shown() {
    const order = (row: Row) => join(dayOf(this.shownAt(row)), timeOf(row.at) || '24');
    const keyed = this.rows.filter((row) => this.shows(row)).map((row) => ({ row, key: order(row) }));
    return keyed.sort((a, b) => (a.key < b.key ? -1 : Number(a.key > b.key))).map(({ row }) => row);
  }

  get open() {
    return this.shown.filter((row) => !row.status);
  }

  missedSince(first: string) {
    return this.open.filter((row) => {
      const at = this.shownAt(row);
      return at < this.today && (at >= first || this.isSingleDate(row) || this.isAwaited(row));
    });
  }

  get missed() {
    return this.missedSince(this.trackedFrom);
  }

  get overdue() {
    return this.whenMissed === 'lapse' ? [] : this.missedSince(max(this.trackedFrom, this.clearedBefore));
  }

  snoozeOf(row: Row) {
    const isLive = !row.status && this.shows(row);
    return this.snoozes.find(
      ({ planned, at }) => isLive && planned === row.planned && at === this.shownAt(row),
    );
  }

  /** The moments from now on at which an open row alerts. */
  alertsOf(row: Row): number[] {
    const day = plusDays(dayOf(this.shownAt(row)), this.kind === 'subscription' ? -2 : 0);
    const due = row.at === UNDATED ? undefined : join(day, timeOf(row.at) || '09:00');
    const times = [due, this.snoozeOf(row)?.until].filter(Boolean).map((at) => moment(at).valueOf());
    return times.filter((at) => at > moment(this.now).valueOf());
  }

  isFirst(row: Row) {
    return !this.shown.some((other) => this.shownAt(other) < this.shownAt(row));
  }

  // Bookkeeping.

  /** A rule that waits to be done plans no day in advance. */
  static ruled(days: Diary['days'], day: string) {
    return !days[day] || waits(days[day].timing.repeat) ? [] : days[day].slots;
  }

  isRuled(planned: string) {
    return Diary.ruled(this.days, dayOf(planned)).includes(planned);
  }

  rowNamed(planned: string) {
    return this.rows.find((row) => row.planned === planned);
  }

  drop(row: Row) {
    this.rows = this.rows.filter((other) => other !== row);
  }

  addRow(planned: string, fields = {}): Row {
    const { terms } = this.days[dayOf(planned)] ?? this.days[UNDATED];
    this.rows.push({ planned, at: planned, terms, own: {}, ...fields });
    return this.rows.at(-1);
  }

  addRuledRows(from: string) {
    const named = new Set(this.rows.map(({ planned }) => planned));
    for (const day of DAYS.filter((each) => each >= from))
      for (const slot of Diary.ruled(this.days, day)) if (!named.has(slot)) this.addRow(slot);
  }

  nthSlot(from: string, count: number) {
    return DAYS.flatMap((day) => this.days[day].slots).filter((slot) => slot >= from)[count - 1] ?? UNDATED;
  }

  pin(row: Row, at = this.shownAt(row)) {
    Object.assign(row, { at, isPinned: true, isNext: false });
  }

  /** Where a rule that waits to be done puts its next occurrence. */
  nextPlace() {
    const { startAt, repeat } = this.last;
    if (!waits(repeat) || this.rows.some((row) => row.isPinned && this.isAwaited(row))) return undefined;
    const done = this.rows
      .filter((row) => row.status && row.planned >= dayOf(startAt))
      .sort(byPlanned)
      .at(-1);
    const after = (at: string) => plusDays(dayOf(at), 1);
    let due = done
      ? max(plusDays(done.doneDay, repeat.intervalDays), after(min(done.planned, done.at)))
      : dayOf(startAt);
    while (Diary.ruled(this.days, due).length > 0) due = after(due);
    let name = done ? max(due, after(done.planned)) : due;
    while (this.rowNamed(join(name, timeOf(startAt)))?.isRemoved) name = after(name);
    return { planned: join(name, timeOf(startAt)), at: join(due, timeOf(startAt)) };
  }

  writeNext() {
    const [old, place] = [this.rows.find((row) => row.isNext), this.nextPlace()];
    if (old && old.planned === place?.planned) return void Object.assign(old, place);
    if (old && hasOwn(old)) this.pin(old, old.lastShownAt ?? this.shownAt(old));
    else if (old) this.drop(old);
    const next = this.nextPlace();
    if (next && !this.rowNamed(next.planned))
      this.addRow(next.planned, { ...next, isNext: true, terms: this.days[UNDATED].terms });
  }

  dropExemptions(isCovered: (at: string) => boolean) {
    for (const row of this.rows) if (isCovered(row.at)) row.isExempt = false;
  }

  addPause(from: string, until: string) {
    this.paused.push(...DAYS.filter((day) => day >= from && day < until && !this.paused.includes(day)));
  }

  // What the user does.

  settle(row: Row, status: Row['status'], standsForMissed = false) {
    const at = this.shownAt(row);
    const next = this.rows.find((other) => other.isNext);
    if (next) next.lastShownAt = this.shownAt(next);
    const wasWaiting = waits(this.days[dayOf(row.planned)]?.timing.repeat) || row.isNext;
    if (status) {
      if (this.whenMissed === 'collapse' && this.isSeries && (standsForMissed || dayOf(at) === this.today))
        this.clearedBefore = this.today;
      if (at !== row.planned) this.pin(row, at);
    } else {
      const isInWaitingRule = waits(this.last.repeat) && row.planned >= dayOf(this.last.startAt);
      const needsPlace = this.rests(at) || wasWaiting || isInWaitingRule || !this.isRuled(row.planned);
      if (needsPlace) Object.assign(row, { isPinned: true, isExempt: this.rests(at) });
    }
    Object.assign(row, { status, doneDay: this.today, isNext: false });
    this.writeNext();
  }

  snooze(at: string, until: string) {
    const isMeant = (row: Row) => [timeOf(row.at), timeOf(row.at) || '09:00'].includes(timeOf(at));
    for (const row of this.open.filter((one) => dayOf(this.shownAt(one)) === dayOf(at) && isMeant(one))) {
      const others = this.snoozes.filter(({ planned }) => planned !== row.planned);
      this.snoozes = [...others, { planned: row.planned, at: this.shownAt(row), until }];
    }
  }

  pause(from: string, until: string) {
    this.addPause(from, until);
    this.dropExemptions((at) => at >= from && at < until);
  }

  /** Ends the pause that is running, or else drops the next. */
  resume() {
    let day = min(...this.paused.filter((each) => each >= this.today));
    for (; this.paused.includes(day); day = plusDays(day, 1))
      this.paused = this.paused.filter((each) => each !== day);
  }

  switchOff() {
    const only = this.rows.find((row) => row.isNext || (this.isSingleDate(row) && !row.status));
    this.offFrom = min(this.today, this.offFrom ?? UNDATED, only ? dayOf(this.shownAt(only)) : UNDATED);
  }

  switchOn() {
    if (this.offFrom) this.pause(this.offFrom, this.today);
    this.offFrom = undefined;
  }

  changeEnd(end: string | undefined, resumesOn: string) {
    const isLater = this.end && (!end || end > this.end || end === dayOf(this.end));
    if (isLater && dayOf(this.end) < resumesOn) {
      const isOnEndDay = (row: Row) => dayOf(row.planned) === dayOf(this.end) && this.isPastEnd(row.planned);
      for (const row of this.rows.filter(isOnEndDay)) if (!row.status && !row.isPinned) row.isRemoved = true;
      this.addPause(plusDays(dayOf(this.end), 1), resumesOn);
    }
    this.end = end;
    this.dropExemptions((at) => this.isPastEnd(at));
  }

  endAfter(from: string, count: number, resumesOn: string) {
    this.changeEnd(this.nthSlot(from, count), resumesOn);
    for (const row of this.rows)
      if (row.isPinned && !this.isPastEnd(row.planned) && this.isPastEnd(row.at)) row.isExempt = true;
  }

  remove(row: Row, scope: string) {
    if (scope === 'one' && this.isAwaited(row)) return this.settle(row, 'skipped');
    if (row.status) this.settle(row, undefined);
    const at = this.shownAt(row);
    if (scope === 'one') {
      Object.assign(row, { isRemoved: true, isPinned: false, isExempt: false, own: {}, at: row.planned });
      return this.writeNext();
    }
    const sharesItsDay = this.open.some((one) => this.shownAt(one) < at && this.shownAt(one) >= dayOf(at));
    const minuteBefore = moment.utc(at).subtract(1, 'minute').format('YYYY-MM-DDTHH:mm');
    const end = sharesItsDay ? minuteBefore : plusDays(dayOf(at), -1);
    if (!this.isPastEnd(end)) this.changeEnd(end, '');
    this.dropExemptions((other) => other >= at);
  }

  move(row: Row, to: string) {
    if (this.isSingleDate(row) && !row.status) return this.showPicked(this.restart(row, { startAt: to }));
    this.pin(row, to);
    row.isExempt = this.rests(to);
    this.writeNext();
  }

  showPicked(row: Row) {
    const isPaused = this.paused.includes(dayOf(row.at)) || this.isOffOn(row.at);
    if (isPaused || (!this.last.repeat && this.isPastEnd(row.at)))
      Object.assign(row, { isPinned: true, isExempt: true, isNext: false });
  }

  changeTerms(from: string, changes) {
    for (const day of DAYS.filter((each) => each >= dayOf(from) || dayOf(from) <= this.firstDay))
      this.days[day] = { ...this.days[day], terms: { ...this.days[day].terms, ...changes } };
    for (const row of this.rows.filter((one) => this.shownAt(one) >= from)) {
      const taken = Object.entries(changes).filter(([name]) => !row.status || isWording(name));
      row.terms = { ...row.terms, ...Object.fromEntries(taken), ...row.own };
    }
  }

  /** Writes the new timing into the days from `cut` on, and carries the touched rows over. */
  retime(edited: Row, { cut, keepsBefore, timingOf, shift, first = undefined }) {
    const old = { ...this.days };
    for (const row of this.rows) if (row.isPinned) row.at = this.shownAt(row);
    const next = this.rows.find((row) => row.isNext);
    const nextAt = next && this.shownAt(next);
    const earlier = this.open.filter((row) => this.shownAt(row) >= cut && this.shownAt(row) < keepsBefore);
    const removed = this.rows.filter((row) => row.isRemoved).map(({ planned }) => planned);
    const snoozed = this.rows.filter((row) => this.snoozeOf(row));
    const editedDay = dayOf(this.shownAt(edited));
    const rows = this.rows.filter((row) => row !== next && !(first && row === edited && !row.status));
    for (const day of DAYS.filter((each) => each >= cut)) {
      const timing = timingOf(old[day].timing);
      this.days[day] = { ...old[day], timing, slots: slotsOn(timing, day) };
    }
    this.firstDay = min(this.firstDay, cut);
    this.addRuledRows(cut);
    const [was, is] = [(day) => Diary.ruled(old, day), (day) => Diary.ruled(this.days, day)];

    const successorOf = ({ planned }: Row) => {
      const day = dayOf(planned);
      if (day < cut) return undefined;
      if (is(day).length > 0) return this.rowNamed(pairs(was(day), is(day)).get(planned));
      const isSameKind = old[day]?.timing.repeat?.freq === this.days[day]?.timing.repeat?.freq;
      if (shift === undefined || day < dayOf(edited.planned) || !isSameKind) return undefined;
      const near = [0, -1, 1, -2, 2, -3, 3, -4, 4, -5, 5, -6, 6].map((more) => plusDays(day, shift + more));
      const gained = near.find((one) => one > (first ?? '') && is(one).length > 0 && was(one).length === 0);
      return gained && this.rowNamed(pairs(was(day), is(gained)).get(planned));
    };
    const isFree = (row?: Row) =>
      row && row.planned !== first && !row.status && !row.isPinned && !row.isRemoved && !hasOwn(row);
    const lateSuccessorOf = ({ planned, status }: Row) => {
      const day = dayOf(planned);
      const wasLeftOver =
        was(day).length > 0 && !was(day).some((slot) => slot === planned || removed.includes(slot));
      if (!status || day < cut || !wasLeftOver) return undefined;
      return this.rowNamed(pairs([...was(day), planned].sort(), is(day)).get(planned));
    };
    const standIn = (row: Row, successor?: Row) => {
      const day = dayOf(row.at);
      const isNewDay = day >= cut && was(day).length === 0;
      const [beneath] = isNewDay ? [...is(day)].sort((a, b) => apart(row.at, a) - apart(row.at, b)) : [];
      const covered = beneath ? this.rowNamed(beneath) : (successor ?? lateSuccessorOf(row));
      if (isFree(covered)) covered.isRemoved = true;
    };

    for (const row of this.rows.filter(
      (one) => one.isPinned && !one.status && one.at >= max(cut, keepsBefore),
    )) {
      const [before, after] = [old, this.days].map((days) => (days[dayOf(row.at)] ?? days[UNDATED]).timing);
      const hasOneTime = after.repeat && !isSeveralADay(before.repeat) && !isSeveralADay(after.repeat);
      if (hasOneTime && timeOf(row.at) === timeOf(before.startAt))
        row.at = join(dayOf(row.at), timeOf(after.startAt));
    }

    const lost = new Set<Row>();
    for (const row of rows.sort(byPlanned)) {
      if (row.status || row.isPinned) standIn(row, successorOf(row));
      if (row.status || row.isPinned || row.planned < cut || this.isRuled(row.planned)) continue;
      const mustStay = earlier.includes(row) || snoozed.includes(row);
      const isPlain = !mustStay && !hasOwn(row) && !row.isRemoved;
      const successor = isPlain && row.terms === old[dayOf(row.at)].terms ? undefined : successorOf(row);
      const isOnItsDay = successor && dayOf(successor.planned) === dayOf(row.planned);
      const isBesideEdited = earlier.includes(row) && dayOf(row.at) === editedDay;
      const hasRoom =
        isFree(successor) || (earlier.includes(row) && successor && successor.planned === first);
      if (row.isRemoved) {
        if (isFree(successor)) successor.isRemoved = true;
        lost.add(row);
      } else if (hasRoom && (!mustStay || (isOnItsDay && !isBesideEdited))) {
        if (!isPlain || isOnItsDay) this.takeOver(successor, row, isOnItsDay ? row.terms : successor.terms);
        lost.add(row);
      } else if (isPlain) {
        lost.add(row);
      } else {
        row.isPinned = true;
        if (isOnItsDay) standIn(row, successor);
      }
    }
    this.rows = this.rows.filter((row) => !lost.has(row));

    if (next && !(first && next === edited)) {
      const place = first ? undefined : this.nextPlace();
      const isSnoozed = snoozed.includes(next) && (!place || timeOf(place.at) === timeOf(next.at));
      if (place && !isSnoozed) Object.assign(next, place);
      else if (isSnoozed || hasOwn(next) || nextAt < max(cut, keepsBefore)) {
        this.pin(next, nextAt);
        standIn(next);
      } else {
        this.reset(next);
      }
    }
    const led = first && !edited.status ? this.lead(edited, first, cut) : undefined;
    if (cut === this.today) {
      const known = [...was(cut), ...pairs(was(cut), is(cut)).values()];
      for (const slot of is(cut).filter((one) => timeOf(one) && one < this.now && !known.includes(one)))
        if (isFree(this.rowNamed(slot))) this.rowNamed(slot).isRemoved = true;
    }
    const beginsTerms = (day: string, index: number) =>
      day > cut && index > 0 && JSON.stringify(old[day].terms) !== JSON.stringify(old[DAYS[index - 1]].terms);
    for (const from of DAYS.filter(beginsTerms)) {
      const [planned] = was(DAYS.find((day) => day >= from && was(day).length > 0) ?? from);
      const heir = planned && successorOf({ planned } as Row);
      const passed = heir ? DAYS.filter((day) => day >= dayOf(heir.planned) && day < from) : [];
      if (passed.some((day) => is(day).length > 0 && was(day).length > 0)) continue;
      const { terms } = this.days[from];
      for (const day of passed) this.days[day] = { ...this.days[day], terms };
      for (const row of this.rows.filter((one) => passed.includes(dayOf(one.planned))))
        if (!row.status && !row.isPinned) row.terms = { ...terms, ...row.own };
    }
    this.writeNext();
    if (!first) this.moveNextToFreeDay(nextAt);
    const day = dayOf(edited.planned);
    return led ?? { planned: first ?? pairs(was(day), is(day)).get(edited.planned) ?? edited.planned };
  }

  /** An edit does not put the next row of a rule that waits on a day that has a row already. */
  moveNextToFreeDay(wasAt = '') {
    const next = this.rows.find((row) => row.isNext);
    if (!next || dayOf(this.shownAt(next)) === dayOf(wasAt)) return;
    const isTaken = (day: string) =>
      this.shown.some((row) => row !== next && dayOf(this.shownAt(row)) === day);
    let day = dayOf(this.shownAt(next));
    if (!isTaken(day)) return;
    while (isTaken(day) || this.paused.includes(day)) day = plusDays(day, 1);
    this.pin(next, join(day, timeOf(next.at)));
  }

  takeOver(heir: Row, row: Row, terms: Row['terms']) {
    const own = { ...heir.own, ...row.own };
    Object.assign(heir, { own, terms: { ...terms, ...own }, at: heir.planned });
    Object.assign(heir, { isRemoved: false, isPinned: false, isExempt: false });
  }

  /** The row is gone, and its name is free for the rule. */
  reset(row: Row) {
    this.drop(row);
    if (this.isRuled(row.planned)) this.addRow(row.planned);
  }

  /** Takes the edited row to the start of the new timing. */
  lead(edited: Row, first: string, cut: string): Row {
    const { repeat, startAt } = this.last;
    const others = this.rows.filter((row) => row !== edited || row.status);
    const isInTheWay = (row: Row) =>
      waits(repeat)
        ? (row.status || row.isPinned) && row.planned >= dayOf(first)
        : row.planned === first && (row.status || row.at !== first);
    edited.isNext = false;
    if (first >= cut && !others.some(isInTheWay)) {
      this.reset(edited);
      if (edited.planned < cut && this.rowNamed(edited.planned))
        this.rowNamed(edited.planned).isRemoved = true;
      const heir = this.rowNamed(first) ?? this.addRow(first);
      this.takeOver(heir, edited, edited.terms);
      heir.isNext = waits(repeat);
      return heir;
    }
    if (!repeat || waits(repeat)) {
      const timing = {
        repeat,
        startAt: repeat ? join(dayOf(edited.planned), timeOf(startAt)) : edited.planned,
      };
      const unused = this.rowNamed(first);
      if (unused && first >= cut && !unused.status && !unused.isPinned && unused !== edited)
        this.drop(unused);
      for (const day of DAYS.filter((each) => each >= cut))
        this.days[day] = { ...this.days[day], timing, slots: slotsOn(timing, day) };
    } else if (edited.planned >= cut && this.isRuled(edited.planned)) {
      return Object.assign(edited, { at: edited.planned, isPinned: false, isExempt: false });
    }
    this.pin(edited, first);
    return edited;
  }

  restartDay(row: Row, picked: string) {
    const day = dayOf(this.shownAt(row));
    return this.isFirst(row) ? min(day, picked) : max(min(day, picked), min(this.today, day));
  }

  restart(row: Row, after): Row {
    const picked = dayOf(after.startAt);
    const repeat = spelled(after.repeat, picked);
    const day = repeat ? firstFitting(repeat, picked) : picked;
    const timing = {
      repeat,
      startAt: day > picked && hasTimes(repeat) ? day : join(day, timeOf(after.startAt)),
    };
    let first: string;
    for (let each = day; !first; each = plusDays(each, 1)) [first] = slotsOn(timing, each);
    const shift = row.status ? 0 : daysFrom(row.planned, day) || undefined;
    const cut = this.restartDay(row, picked);
    return this.retime(row, { cut, first, shift, keepsBefore: this.shownAt(row), timingOf: () => timing });
  }

  adjust(row: Row, { before, after }, changed, boundary: string) {
    const cut = max(dayOf(boundary), this.today);
    const repeat = spelled(after.repeat, dayOf(after.startAt));
    const timeNames = ['times', 'everyMinutes', 'hours'];
    const keepsDays =
      !repeat || waits(repeat) || textOf(before.repeat, timeNames) === textOf(repeat, timeNames);
    const day = keepsDays ? dayOf(row.planned) : firstFitting(repeat, dayOf(this.shownAt(row)));
    const time = timeOf(changed.time || isSeveralADay(before.repeat) ? after.startAt : row.planned);
    const atTime = (timing) => ({ ...timing, startAt: join(dayOf(timing.startAt), time) });

    const takesTime = changed.time && !hasTimes(before.repeat) && !hasTimes(repeat);
    const losesItsDays = changed.rule && (!repeat || waits(repeat));
    const needsPlace = losesItsDays || (takesTime && (row.isPinned || row.planned < cut));
    if (!row.status && needsPlace && !(row.isNext && waits(repeat)))
      this.pin(row, takesTime ? after.startAt : this.shownAt(row));

    let timing = { repeat, startAt: join(day, time), inStep: true };
    if (!repeat) timing = { startAt: row.planned };
    else if (waits(repeat)) {
      const stillWaits = waits(before.repeat) && waits(this.last.repeat);
      timing = { repeat, startAt: join(stillWaits ? dayOf(this.last.startAt) : day, time) };
    }
    const timingOf = (was) => {
      if (changed.rule || isRound(repeat)) return timing;
      return isSeveralADay(was.repeat) || was.startAt === UNDATED ? was : atTime(was);
    };
    const shift = daysFrom(row.planned, day) || undefined;
    return this.retime(row, { cut, shift, timingOf, keepsBefore: boundary });
  }

  /** `before` and `after` are the editor's fields, as opened and as saved. */
  edit(row: Row, { before, after }, scope: string) {
    const changed = changesIn(before, after);
    const terms = Object.fromEntries(
      Object.keys(row.terms).flatMap((name) =>
        (before[name] || '') === (after[name] || '') ? [] : [[name, after[name] ?? '']],
      ),
    );
    if (scope === 'one') {
      Object.assign(row, { own: { ...row.own, ...terms }, terms: { ...row.terms, ...terms } });
      if (changed.date || changed.time) this.move(row, after.startAt);
    } else {
      this.editSeries(row, { before, after }, scope, terms);
    }
    if (before.active && !after.active) this.switchOff();
    if (!before.active && after.active) this.switchOn();
  }

  editSeries(row: Row, { before, after }, scope: string, terms) {
    const { today } = this;
    const changed = changesIn(before, after);
    const isRetimed = changed.date || changed.time || changed.rule;
    const at = this.shownAt(row);
    const isAhead = at >= today || this.isFirst(row);
    const countsFromIt =
      isRound(after.repeat) && isAhead && (changed.time || (changed.rule && !this.snoozeOf(row)));
    const restarts = changed.date || (!row.status && (this.isSingleDate(row) ? isRetimed : countsFromIt));
    const hasEnded = this.isPastEnd(today) && !changed.date;

    let boundary =
      scope === 'later' || this.isFirst(row) ? at : max(today, min(dayOf(this.nthSlot('', 1)), dayOf(at)));
    if (at === UNDATED) boundary = today;
    const restartsOn = this.restartDay(row, dayOf(after.startAt));
    const termsFrom = restarts ? (restartsOn < dayOf(at) ? restartsOn : at) : boundary;
    for (const [name, value] of Object.entries(terms)) {
      const reachesBack = !this.isSeries || (scope === 'all' && isWording(name));
      this.changeTerms(reachesBack ? '' : termsFrom, { [name]: value });
      if (!reachesBack && scope === 'all' && (row.status || at < termsFrom)) continue;
      // Whoever gives a paid bill a repeat states the amount of the payments to come.
      if (this.kind === 'bill' && row.status === 'done' && after.repeat && !before.repeat) continue;
      const { [name]: _, ...own } = row.own;
      Object.assign(row, { own, terms: { ...row.terms, [name]: value } });
    }

    let turn = row;
    if (restarts) turn = this.restart(row, after);
    else if (isRetimed) turn = this.adjust(row, { before, after }, changed, boundary);

    const resumesOn = changed.date ? min(today, dayOf(after.startAt)) : today;
    const from = restarts && turn.isPinned ? turn.at : turn.planned;
    if (!after.repeat && !this.last.repeat) {
      if (before.repeat) this.changeEnd(undefined, resumesOn);
    } else if (hasEnded && after.count > before.count)
      this.endAfter(today, after.count - before.count, today);
    else if (after.count) {
      if (changed.end || isRetimed) this.endAfter(from, after.count, resumesOn);
    } else if (changed.end || (after.repeat && !before.repeat)) this.changeEnd(after.endDate, resumesOn);

    if (restarts && !row.status) this.showPicked(turn);
    if (after.repeat && !before.repeat && this.kind !== 'bill') this.trackedFrom ||= today;
  }
}
