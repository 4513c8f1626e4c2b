import type { StepKind } from '../dishes/model.ts';
import { formatMinutes, minutesIn } from '../recipes/durations.ts';
import { BATCH_MARK } from './text.ts';

export interface Task {
  kind: StepKind;
  text: string;
  minutes: number;
}

/** One part's steps, in their own order. */
export interface Track {
  tasks: Task[];
  prep: number;
  /** Its timed steps need no heat, as for a salad. */
  cold: boolean;
  /** The dish's own steps use it, so it cannot be left until after them. */
  needed?: boolean;
}

const COMING_TO_THE_BOIL = /\bbring\b[^.]* to (?:the|a|a gentle|a bare|a rolling) (boil|simmer)/i;
// A step that starts with no named food carries on from the one before. Foods are still marks at this point.
const REFERS_BACK = /^[^.«]*\b(?:it|them|with|in|into|onto|over|on)\b|^[^«]*?\./;
const lowerFirst = (text: string): string => text.charAt(0).toLowerCase() + text.slice(1);
const isWait = ({ kind }: Task): boolean => kind === 'leave' || kind === 'rest';
const endsInWait = (tasks: Task[]): boolean => tasks.slice(-1).some(isWait);
const total = (tasks: Task[]): number => tasks.reduce((sum, { minutes }) => sum + minutes, 0);
const lead = (words: string, text: string): string =>
  /^(meanwhile|while|about \d)/i.test(text) ? text : `${words}, ${lowerFirst(text)}`;

export function taskOf(kind: StepKind, marked: string): Task {
  const [before = '', batches, after = ''] = marked.split(BATCH_MARK);
  const text = batches ? `${before}Working in ${batches} batches, ${lowerFirst(after.trim())}` : marked;
  const heating = COMING_TO_THE_BOIL.exec(text)?.[1];
  const unstated = heating === 'boil' ? 4 : heating ? 2 : 0;
  return { kind, text, minutes: minutesIn(before) + minutesIn(after) * Number(batches ?? 1) + unstated };
}

/** A step of the dish, with the steps that are done while it is left. */
interface Slot {
  task: Task;
  during: Task[];
  /** Sides that were started just before it and cook on beside it. */
  started: Task[];
}

const spare = ({ task, during }: Slot): number => (isWait(task) ? task.minutes - total(during) : 0);
const length = ({ task, during }: Slot): number => Math.max(task.minutes, total(during));

function slotsOf(tasks: Task[]): Slot[] {
  const slots: Slot[] = [];
  for (const task of tasks) {
    const last = slots.at(-1);
    if (task.kind === 'meanwhile' && last && isWait(last.task))
      last.during.push({ ...task, text: lead('Meanwhile', task.text) });
    else slots.push({ task, during: [], started: [] });
  }
  return slots;
}

const withLead = (words: string, [first, ...rest]: Task[]): Task[] =>
  first ? [{ ...first, text: lead(words, first.text) }, ...rest] : [];
const minutesFrom = (slots: Slot[], index: number): number =>
  slots.slice(index).reduce((sum, slot) => sum + length(slot), 0);

/** When, during a wait, to start work that should end with it. */
function cueFor(wait: number, work: number): string {
  const early = Math.max(10, Math.ceil(work / 5) * 5);
  return wait - early >= 15 ? `About ${formatMinutes(early)} before that time is up` : 'Meanwhile';
}

/** Fits a side in so that it is ready with the dish. Returns the minutes of preparation that found no idle time. */
function placeSide(slots: Slot[], { tasks, prep, cold, needed }: Track): number {
  const minutes = minutesFrom(slotsOf(tasks), 0);
  const handsOn = total(tasks.filter((task) => !isWait(task)));
  const fromOn = (index: number): number => minutesFrom(slots, index);
  const index = slots.findLastIndex(
    (slot, at) => spare(slot) >= Math.max(handsOn, 3, Math.min(minutes / 2, 8)) && fromOn(at) >= minutes,
  );
  const isQuick = !cold && !needed && minutes <= 8;
  const isBrief = !cold && !needed && minutes + prep <= 3;
  const last = slots.slice(-1).some(({ task }) => task.minutes === 0 && !REFERS_BACK.test(task.text))
    ? slots.length - 1
    : slots.length;
  // A fry waits for nothing, so even a quick side is cooked before it.
  const canWait = last < slots.length || slots.slice(-1).some(({ task }) => task.minutes >= 8);
  const host = (isBrief || (isQuick && canWait)) && fromOn(index + 1) > 6 ? undefined : slots[index];
  if (host) {
    const idle = spare(host);
    const words = cueFor(cold && idle < 45 ? 0 : idle, minutes + prep - fromOn(index + 1));
    const busy = tasks.map((task) => ({ ...task, minutes: isWait(task) ? 0 : task.minutes }));
    const overlap = Math.min(prep, idle - handsOn);
    const goesFirst =
      words === 'Meanwhile' && endsInWait(tasks) && host.during.every(({ kind }) => kind === 'meanwhile');
    host.during.splice(goesFirst ? 0 : host.during.length, 0, ...withLead(words, busy), {
      kind: 'do',
      text: '',
      minutes: overlap,
    });
    return prep - overlap;
  }
  const firstHeat = slots.findLastIndex((slot, at) => slot.task.kind === 'rest' && fromOn(at + 1) >= 5) + 1;
  // A side goes on as late as will do, but never between a step and the "it" that refers back to that step.
  const latest = slots.findLastIndex(
    ({ task }, at) => at > firstHeat && fromOn(at) >= minutes + 10 && !REFERS_BACK.test(task.text),
  );
  const start =
    slots[minutes >= fromOn(0) ? 0 : Math.min(cold ? firstHeat : Math.max(firstHeat, latest), slots.length - 1)];
  if (isBrief) slots.push(...slotsOf(tasks));
  else if (isQuick && canWait && fromOn(firstHeat) > 14) slots.splice(last, 0, ...slotsOf(tasks));
  else if (start) {
    const own = slotsOf(tasks).flatMap(({ task, during }) => [task, ...during]);
    start.started.push(...(endsInWait(start.started) ? withLead('Meanwhile', own) : own));
  }
  return prep;
}

const MEANWHILE = /^Meanwhile, /;
const withoutEcho = (step: string, index: number, steps: string[]): string =>
  MEANWHILE.test(steps[index - 1] ?? '') ? step.replace(MEANWHILE, '') : step;

export interface Schedule {
  steps: string[];
  prepMin: number;
  cookMin: number;
  restMin: number;
}

const PREHEAT_MIN = 10;
const LONG_WAIT_MIN = 30;
const roundUp = (minutes: number): number => (minutes <= 5 ? Math.ceil(minutes) : Math.ceil((minutes - 1) / 5) * 5);

/** Adds the step that heats the oven: first, unless it would then stand on through a long rise or simmer. */
function heatOven(tasks: Task[], ovenC: number): number {
  const firstUse = tasks.findIndex(({ kind, text }) => kind !== 'rest' && /\b(?:bake|roast|oven)\b/i.test(text));
  const lastChance = tasks.findLastIndex(
    ({ text }, index) =>
      index < firstUse && !MEANWHILE.test(text) && total(tasks.slice(index, firstUse)) >= PREHEAT_MIN,
  );
  const before = tasks[lastChance];
  const isLate = before !== undefined && total(tasks.slice(0, firstUse)) >= LONG_WAIT_MIN;
  const isDuring = isLate && isWait(before) && before.minutes >= 2 * PREHEAT_MIN;
  const after = tasks.findIndex(
    ({ kind }, index) => index > lastChance && (kind !== 'meanwhile' || index === firstUse),
  );
  const at = isDuring ? after : isLate ? lastChance : 0;
  const text = `${isDuring ? 'Towards the end of that time, heat' : 'Heat'} the oven to ${ovenC} °C.`;
  tasks.splice(at, 0, { kind: 'do', text, minutes: 0 });
  return at;
}

const AFTER_THE_WAIT =
  /^(.*\b(?:minutes?|hours?)\b[^.]*?)(?:\. |, then )((?:invert|turn out|uncover|slice|carve|shred|scatter|serve)\b(?:(?!\b(?:minutes?|hours?)\b).)*)$/i;

/** A slot's steps in reading order. What a step says to do after its wait comes after what is done during it. */
function tasksOf({ task, during, started }: Slot, minutesToEnd: number): Task[] {
  const [, wait, after] = (during.length > 0 && AFTER_THE_WAIT.exec(task.text)) || [];
  const own = [wait ? { ...task, text: `${wait}.` } : task];
  const rest: Task[] = after ? [{ kind: 'do', text: `When the time is up, ${lowerFirst(after)}`, minutes: 0 }] : [];
  const cue = cueFor(started.at(-1)?.minutes ?? 0, minutesToEnd + 5);
  // A side that cooks on its own delays nothing that follows.
  const beside = started.map((side) => (isWait(side) ? { ...side, minutes: 0 } : side));
  return [...beside, ...(endsInWait(started) ? withLead(cue, own) : own), ...during, ...rest];
}

/** Orders the dish's steps with its sides', and counts the time that a cook really spends. */
export function schedule(main: Track, sides: Track[], ovenC: number | null): Schedule {
  const slots = slotsOf(main.tasks.filter(({ kind }) => kind !== 'serve'));
  const cooked = sides.map((side) => ({ ...side, tasks: side.tasks.filter(({ kind }) => kind !== 'serve') }));
  let prep = main.prep;
  for (const side of cooked.sort((a, b) => total(b.tasks) - total(a.tasks))) {
    prep += side.tasks.length > 0 ? placeSide(slots, side) : side.prep;
  }

  const tasks: Task[] = [];
  let clock = 0;
  let sidesReady = 0;
  let rest = 0;
  for (const slot of slots) {
    for (const task of slot.started) {
      if (isWait(task)) sidesReady = Math.max(sidesReady, clock + task.minutes);
      else clock += task.minutes;
    }
    tasks.push(...tasksOf(slot, minutesFrom(slots, slots.indexOf(slot))));
    clock += length(slot);
    if (slot.task.kind === 'rest') rest += slot.task.minutes;
  }
  tasks.push(...[main, ...sides].flatMap((track) => track.tasks.filter(({ kind }) => kind === 'serve')));

  if (ovenC !== null && heatOven(tasks, ovenC) === 0) prep = Math.max(prep, PREHEAT_MIN);
  return {
    steps: tasks.flatMap(({ text }) => text || []).map(withoutEcho),
    prepMin: roundUp(prep),
    cookMin: roundUp(Math.max(clock, sidesReady) - rest),
    restMin: Math.ceil(rest),
  };
}
