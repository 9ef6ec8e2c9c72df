import {
  addItems,
  AISLES,
  answersFor,
  balanceSchema,
  buildKitchen,
  buildList,
  datedDinners,
  DEFAULT_CUPBOARD,
  entrySchema,
  householdOf,
  linesOf,
  NO_BALANCE,
  readFood,
  readItems,
  say,
  settle,
  shareText,
  spentEntries,
  stampFor,
  swapDinner,
  tickAll,
  tickLine,
  undoing,
  untickLine,
  usedUpQuestions,
  weekStartOf,
} from "@fridge/core";
import moment from "moment";
import { recipe } from "./recipes";

const MONDAY = new Date(2027, 0, 4, 9).getTime();

const kitchens = new WeakMap();

/** A household's records, held in memory, and what the screens would derive from them. It starts on a Monday morning. */
export class Life {
  now = MONDAY;
  balance = NO_BALANCE;
  entries = [];
  scans = [];
  cooks = [];
  plans = new Map();
  nextId = 100;

  /** `dinners` has one array of ingredient lines for each day of this week. */
  constructor(dinners = [], { fridge, cupboard = [], ...household } = {}) {
    this.household = householdOf(household);
    this.cupboard = [...DEFAULT_CUPBOARD, ...cupboard];
    if (fridge) this.scan(fridge);
    this.plan(dinners.map((lines, day) => recipe(day + 1, lines)));
  }

  get history() {
    const dinners = [...this.plans].flatMap(([week, planned]) => datedDinners(week, planned, this.cooks));
    return { ...this, dinners };
  }

  get kitchen() {
    const sources = [...Object.values(this), ...this.plans.values()];
    const known = kitchens.get(this);
    if (known?.sources.length === sources.length && sources.every((source, at) => source === known.sources[at]))
      return known.kitchen;
    const kitchen = buildKitchen(this.history, this.household, this.now);
    kitchens.set(this, { sources, kitchen });
    return kitchen;
  }

  get dinners() {
    return this.plans.get(weekStartOf(this.now)) ?? [];
  }

  get list() {
    return buildList(this.kitchen);
  }

  get lines() {
    const { list } = this;
    return [...linesOf(list), ...list.checks, ...list.have];
  }

  get toBuy() {
    return linesOf(this.list).flatMap(line => (line.ticked ? [] : line.text));
  }

  get ticked() {
    return linesOf(this.list).flatMap(line => (line.ticked ? line.text : []));
  }

  get toCheck() {
    return this.list.checks.map(line => `${line.text}: ${line.doubt}`);
  }

  get had() {
    return this.list.have.map(line => line.text);
  }

  /** The kitchen's answer to a recipe of one line that is not planned. */
  status(line) {
    return answersFor(recipe(0, [line]), this.kitchen)[0].status;
  }

  line(words) {
    const line = this.lines.find(({ text }) => text.includes(words));
    if (!line) throw new Error(`No line says "${words}" among: ${this.lines.map(({ text }) => text)}`);
    return line;
  }

  apply({ put, remove }) {
    const gone = new Set([...remove, ...put.map(({ id }) => id)]);
    this.entries = [...this.entries.filter(({ id }) => !gone.has(id)), ...put].sort((a, b) => (a.id < b.id ? -1 : 1));
    return this;
  }

  change(act) {
    const change = act(this.kitchen, this.now);
    this.undo = undoing(change, this.entries);
    return this.apply(change);
  }

  act(action, words, ...more) {
    return this.change((kitchen, now) => action(kitchen, this.line(words), ...more, now));
  }

  tick(words) {
    return this.act(tickLine, words);
  }

  untick(words) {
    return this.act(untickLine, words);
  }

  buyAll() {
    return this.change((kitchen, now) => tickAll(kitchen, this.list, now));
  }

  add(typed) {
    return this.change((kitchen, now) => addItems(kitchen, readItems(typed), now));
  }

  say(says, name) {
    return this.change((kitchen, now) => say(kitchen, says, [readFood(name, "fridge")], now));
  }

  plan(recipes) {
    this.plans.set(
      weekStartOf(this.now),
      recipes.map((planned, day) => ({ day, recipe: planned, plannedAt: this.now })),
    );
    return this;
  }

  /** Takes a recipe, or its ingredient lines. */
  swap(day, dinner) {
    const swapped = swapDinner(this.dinners, day, Array.isArray(dinner) ? recipe(this.nextId++, dinner) : dinner);
    this.plans.set(
      weekStartOf(this.now),
      swapped.map(slot => ({ plannedAt: this.now, ...slot })),
    );
    return this;
  }

  scan(seen, confirmed = []) {
    const at = stampFor(this.kitchen, this.now);
    this.scans = [...this.scans, { id: String(at), at, seen, confirmed }];
    return this;
  }

  /** Cooks a day's dinner or any recipe, and leaves "Used up?" as it is offered. */
  cook(dinner) {
    const cooked = typeof dinner === "number" ? this.dinners.find(({ day }) => day === dinner).recipe : dinner;
    const at = stampFor(this.kitchen, this.now);
    this.asked = usedUpQuestions(cooked, this.kitchen, at);
    const usedUp = this.asked.filter(({ isLikely }) => isLikely).map(({ ref }) => ref.name);
    const cookedAt = new Date(this.now).toISOString();
    this.cooks = [
      ...this.cooks,
      { at, cookedAt, recipe: cooked, recipeId: cooked.id, cuisines: cooked.cuisines, usedUp },
    ];
    return this;
  }

  wait(days) {
    this.now = moment(this.now).add(days, "days").valueOf();
    return this;
  }

  /** Does the housekeeping of a launch, and reads everything back from its stored text. */
  restart() {
    const stored = (schema, value) => schema.parse(JSON.parse(JSON.stringify(value)));
    this.balance = stored(balanceSchema, settle(this.history, this.household, this.now) ?? this.balance);
    this.apply({ put: [], remove: spentEntries(this.entries, this.balance).map(({ id }) => id) });
    this.entries = this.entries.map(entry => stored(entrySchema, entry));
    return this;
  }

  share(aisles = AISLES) {
    return shareText(this.list, { weekStart: weekStartOf(this.now), diets: this.household.diets, aisles });
  }
}
