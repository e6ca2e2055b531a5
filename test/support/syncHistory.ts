import fc from 'fast-check';
import { MINUTE } from '../../contracts/durations';
import {
  cancel,
  enterExit,
  enterFill,
  moveStop,
  revise,
} from '../../src/domain/plans/planEdits';
import { keyOf, SETTINGS_KEY } from '../../src/domain/sync/kinds';
import {
  deleteAlert,
  noteReading,
  setAlert,
} from '../../src/store/alerts/edits';
import { selectAlerts } from '../../src/store/alerts/selectors';
import { createPlan, deletePlan, editPlan } from '../../src/store/plans/edits';
import { selectPlans } from '../../src/store/plans/selectors';
import { selectDocuments } from '../../src/store/userData/documents';
import * as edits from '../../src/store/userData/edits';
import {
  selectLists,
  selectNote,
  selectOwner,
  selectSettings,
  symbolsOf,
} from '../../src/store/userData/selectors';
import { listing } from './phone';
import { days, followOnPhone, LONG, minutesInto, outsetAt } from './plans';

const SYMBOLS = [...'ABCDEFGHIJKLMN'];
const NOTED = ['MSFT', '^RUT'];
const CLOCK_ERRORS = [0, 4, -4, 90, -90, 600_000, -600_000].map(
  n => n * MINUTE,
);
const pick = (things, n) => things[n % things.length];

const PLANNED_DAYS = days('104 103/104/99/102 102 101/102/94/96');
const momentOf = n => minutesInto(n % 5, n / 10);

/** An edit of the newest plan. One that the user makes may bring a deleted plan back, and one by the prices may not. */
function onPlan(action, parts = ['symbol']) {
  return ({ dispatch, select }, { n }) => {
    const [plan] = select(selectPlans);
    if (plan) {
      dispatch(action(plan.id, n));
      const risk = parts.includes('risk') && String(100 + n);
      return { key: keyOf('plans', plan.id), parts, value: risk || 'SNOW' };
    }
  };
}

function onAlert(action) {
  return ({ dispatch, select }, { n }) => {
    const alert = pick(select(selectAlerts), n);
    if (alert) {
      dispatch(action(alert.id, n));
      return { key: keyOf('alerts', alert.id), parts: [] };
    }
  };
}

// Each makes one edit, and says which parts of which document now hold what.
// `replaced` is given where values are unique: it names the edit that the user saw and overwrote.
// One that finds nothing to edit returns nothing. A new synced kind adds its edits here.
const EDITS = {
  createList({ dispatch }, { text }) {
    const id = dispatch(edits.createList({ name: text, tagColor: '#2A9CFF' }));
    return { key: keyOf('watchLists', id), parts: ['name'], value: text };
  },
  saveNote({ dispatch, select }, { n, text }) {
    const symbol = pick(NOTED, n);
    const replaced = select(selectNote, symbol)?.body;
    dispatch(text ? edits.saveNote(symbol, text) : edits.deleteNote(symbol));
    return {
      key: keyOf('notes', symbol),
      parts: ['body'],
      value: text,
      replaced,
    };
  },
  deleteNote: (phone, { n }) => EDITS.saveNote(phone, { n }),
  createPlan({ dispatch }, { n }) {
    const typed = { ...LONG, risk: 50 };
    const id = dispatch(
      createPlan('SNOW', typed, outsetAt(minutesInto(0, n / 10))),
    );
    return { key: keyOf('plans', id), parts: ['risk'], value: '50' };
  },
  revisePlan: onPlan(
    (id, n) =>
      editPlan(
        id,
        revise(
          { ...LONG, entry: 100 + (n % 2), risk: 100 + n },
          outsetAt(momentOf(n)),
        ),
      ),
    ['risk'],
  ),
  followPlan: onPlan(
    (id, n) => followOnPhone(id, PLANNED_DAYS.slice(0, 1 + (n % 4))),
    [],
  ),
  managePlan: onPlan((id, n) =>
    editPlan(
      id,
      pick([enterFill, moveStop, moveStop], n)(90 + (n % 10), momentOf(n)),
    ),
  ),
  endPlan: onPlan((id, n) =>
    editPlan(id, n % 2 ? cancel(momentOf(n)) : enterExit(105, momentOf(n))),
  ),
  deletePlan: onPlan(deletePlan, []),
  // Alerts on plans have their plans' ids, so phones meet on these. Five are more than a free account has places for.
  setAlert({ dispatch }, { n }) {
    const id = `plan${n % 5}`;
    dispatch(setAlert({ id, symbol: 'SNOW', level: null, start: momentOf(n) }));
    return { key: keyOf('alerts', id), parts: ['symbol'], value: 'SNOW' };
  },
  noteSplit: onAlert((id, n) =>
    noteReading(id, { splitRatio: 2 + (n % 2), found: [] }),
  ),
  deleteAlert: onAlert(deleteAlert),
  changeHomepage({ dispatch, select }, { text }) {
    const replaced = select(selectSettings).browserHome;
    dispatch(edits.changeSettings({ browserHome: text }));
    return { key: SETTINGS_KEY, parts: ['browserHome'], value: text, replaced };
  },
  toggleInMarketBar({ dispatch, select }, { n }) {
    const symbol = pick(['SPY', 'QQQ', 'A', 'B', 'C'], n);
    const bar = select(selectSettings).marketBarSymbols;
    const others = bar.filter(other => other !== symbol);
    const marketBarSymbols = bar.includes(symbol) ? others : [...bar, symbol];
    dispatch(edits.changeSettings({ marketBarSymbols }));
    return { key: SETTINGS_KEY, parts: [] };
  },
};

const LIST_EDITS = {
  renameList({ dispatch }, { text }, list) {
    dispatch(edits.changeList(list.id, { name: text }));
    return { parts: ['name'], value: text, replaced: list.name };
  },
  moveList({ dispatch }, { n }, list) {
    dispatch(edits.moveList(list.id, n % 3));
    return { parts: [] };
  },
  deleteList({ dispatch }, _step, list) {
    dispatch(edits.deleteList(list.id));
    return { parts: [] };
  },
  addSymbols({ dispatch }, { n }, list) {
    const symbols = SYMBOLS.slice(n % 13).slice(0, 1 + (n % 8));
    dispatch(edits.addSymbols(list.id, symbols.map(listing)));
    return {
      parts: symbols.filter(symbol => !list.watchItems[symbol]),
      value: 'listed',
    };
  },
  removeSymbol({ dispatch }, { n }, list) {
    const symbol = pick(symbolsOf(list), n);
    dispatch(edits.removeSymbol(list.id, symbol));
    return { parts: [symbol] };
  },
  moveSymbol({ dispatch }, { n }, list) {
    const symbol = pick(symbolsOf(list), n);
    dispatch(edits.moveSymbol(list.id, symbol, n % 5));
    return { parts: [symbol], value: 'listed' };
  },
};

const EVENTS = {
  setSectors: ({ dispatch, select }) =>
    select(selectLists).forEach(({ id }) =>
      dispatch(edits.setSectors(id, { A: 'Energy', F: null })),
    ),
  dismissLostText: ({ dispatch }, n, { dismissed }) =>
    dispatch(
      edits.changeLostTexts(pick(NOTED, n), ([first, ...rest]) => {
        dismissed.push(first);
        return rest;
      }),
    ),
  goOffline: phone => phone.setOnline(false),
  goOnline: phone => phone.setOnline(true),
  restart: phone => phone.restart(),
  signOut: phone => phone.signOut(),
  signIn: (phone, _n, world) => phone.signIn(world.uid),
  setFault: (phone, n) =>
    (phone.fault = pick([null, 'lost replies', 'outage', 'refusals'], n)),
  setClock: (phone, n) => (phone.clockErrorMs = pick(CLOCK_ERRORS, n)),
  async fireAlert(_phone, n, { fireAlert, serverEdits, index }) {
    const key = keyOf('alerts', `plan${n % 5}`);
    const stamp = await fireAlert?.(key, keyOf('firings', `F${index}`));
    if (stamp) {
      serverEdits.push({ key, index, stamp, parts: [], deletes: true });
    }
  },
  buyOrRefund: (_phone, n, world) => world.setFull(n % 2 === 0),
};

const FREQUENT = [
  'addSymbols',
  'addSymbols',
  'removeSymbol',
  'saveNote',
  'followPlan',
  'managePlan',
  'setAlert',
  'setAlert',
  'signIn',
];

export const histories = (minLength, maxLength) =>
  fc.array(
    fc.record({
      kind: fc.constantFrom(
        ...Object.keys({ ...EDITS, ...LIST_EDITS, ...EVENTS }),
        ...FREQUENT,
      ),
      phone: fc.nat(2),
      n: fc.nat(999),
      waitMs: fc.constantFrom(0, 30, 400, 1050, 2500),
    }),
    { minLength, maxLength, size: 'max' },
  );

function makeEdit(phone, step) {
  const before = phone.select(selectDocuments);
  // Half of the edits go to the first list, so that phones often meet there.
  const list = pick(phone.select(selectLists), Math.max(0, step.n - 500));
  const made =
    step.kind in EDITS
      ? EDITS[step.kind](phone, step)
      : list && {
          key: keyOf('watchLists', list.id),
          ...LIST_EDITS[step.kind](phone, step, list),
        };
  const content = phone.select(selectDocuments)[made?.key]?.content;
  return content?.updatedAt === before[made?.key]?.content.updatedAt
    ? null
    : { ...made, content };
}

/** An ending by the prices binds once the account has it. Until then, an earlier edit in the account may show it to be wrong. */
function endedForGood(phone) {
  return Object.entries(phone.select(selectDocuments))
    .filter(
      ([
        ,
        {
          content: { course, realExit },
          queued,
        },
      ]) =>
        course?.isFinal &&
        (!queued || realExit !== null || course.state === 'cancelled'),
    )
    .map(([key]) => key);
}

/** Plays the steps on the world's three phones. Returns the edits that they accepted, in order, the lost texts dismissed and the plans that ended. */
export async function play(steps, world) {
  const guestVisits = [0, 0, 0];
  const dismissed = [];
  const serverEdits = [];
  const endedPlans = new Set();
  let accepted = [];
  const opening = { kind: 'createList', phone: 0, n: 0, waitMs: 2500 };

  for (const [index, step] of [opening, ...steps].entries()) {
    const phone = world.phones[step.phone];
    const isGuest = phone.select(selectOwner) === null;
    guestVisits[step.phone] += isGuest ? 0 : 1;
    const author = `${step.phone} ${isGuest ? guestVisits[step.phone] : 'account'}`;

    await EVENTS[step.kind]?.(phone, step.n, {
      ...world,
      dismissed,
      serverEdits,
      index,
    });
    const edit =
      !EVENTS[step.kind] && makeEdit(phone, { ...step, text: `T${index}` });
    if (edit?.content) {
      const { content, ...facts } = edit;
      accepted.push({
        ...facts,
        index,
        author,
        // Rewording what a guest wrote leaves it the guest's.
        isGuest:
          isGuest ||
          accepted.some(
            earlier =>
              earlier.isGuest &&
              earlier.value &&
              earlier.value === facts.replaced,
          ),
        deletes: 'deleted' in content,
        stamp: content.updatedAt,
        time: Date.now(),
      });
    } else if (edit) {
      // A guest's deletion takes back that guest's own edits, and nothing else.
      accepted = accepted.filter(
        other => other.author !== author || other.key !== edit.key,
      );
      endedPlans.delete(edit.key);
    }
    await world.wait(step.waitMs);
    world.phones.flatMap(endedForGood).forEach(key => endedPlans.add(key));
  }

  for (const phone of world.phones) {
    phone.fault = null;
    phone.signIn(world.uid);
    phone.setOnline(true);
  }
  return { accepted, dismissed, endedPlans, serverEdits };
}
