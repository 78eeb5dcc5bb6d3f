// What must hold once a history has come to rest.
import { FIELDS, groupOf, knewOf, subjectOf } from './ledger';

const byId = (copies) => Object.fromEntries(copies.map((copy) => [copy.id, copy]));
const lossesOf = (phone) => phone.notices().filter(({ lost }) => lost);

/** Every fact that a person can see on this phone, in its records and its notices. */
export const factsOn = (phone, ledger) => [
  ...Object.keys(FIELDS).flatMap((entity) =>
    phone.all(entity).flatMap((record) => ledger.factsOf(entity, record)),
  ),
  ...lossesOf(phone).flatMap(({ entity, lost, fields, isGone }) =>
    ledger.factsOf(entity, lost, isGone ? undefined : fields),
  ),
];

function expectEqualDevices(phones, serverCopies) {
  for (const phone of phones) {
    expect(phone.unsent()).toEqual([]);
    expect(phone.notices().filter(({ cause }) => cause === 'refused')).toEqual([]);
    // A full account stores no tombstone for a record that it never had.
    const held = phone
      .copies()
      .filter(({ id, deleted }) => !deleted || serverCopies.some((copy) => copy.id === id));
    expect(byId(held)).toEqual(byId(serverCopies));
  }
  const [phone] = phones;
  const goals = byId(phone.all('goal'));
  expect(
    [...phone.all('note'), ...phone.all('milestone'), ...phone.all('entry')].filter(
      ({ goalId }) => !goals[goalId],
    ),
  ).toEqual([]);
}

function expectNothingLost(phones, ledger, serverCopies) {
  const shown = new Set(phones.flatMap((phone) => factsOn(phone, ledger)));
  // A date that was given to a finished task still shows once that task is an open repeat.
  for (const task of phones[0].all('task'))
    for (const fact of ledger.factsOf('task', { ...task, recurrence: null }, ['dueDate'])) shown.add(fact);
  const copies = byId(serverCopies);
  const wasDeleted = (id) => ledger.writes.some(({ subject, isDelete }) => subject === id && isDelete);
  // A link to a record that was deleted says nothing, and nor does anything but text in a deleted record.
  // A field that was emptied may come back filled, with a record that someone restores.
  const isMoot = (fact) =>
    fact
      .match(/[\da-f-]{36}/g)
      ?.some(
        (id, at) =>
          !copies[id] || copies[id].deleted || ((at > 0 || fact.endsWith(': null')) && wasDeleted(id)),
      );
  // A value that is written again, by someone who knew that it had been replaced, has to hold once more.
  const isGivenUp = ({ fact, act }) =>
    ledger.givenUp.some((each) => each.fact === fact && !knewOf(act, each.act));
  const lost = ledger.saved.filter((each) => !shown.has(each.fact) && !isGivenUp(each) && !isMoot(each.fact));
  expect({ lost: lost.map(({ fact }) => fact) }).toEqual({ lost: [] });
}

const overlap = (one, other) =>
  !one.group ||
  !other.group ||
  (one.group === other.group &&
    (!one.places || !other.places || one.places.some((place) => other.places.includes(place))));

const crossed = (one, other) => !knewOf(one, other) && !knewOf(other, one);

/** A tick or a skip opposes neither another one nor a delete. */
const agree = (one, other) => one.isTickOrSkip && (other.isTickOrSkip || other.isDelete);

function expectNoticesOnlyForClashes(phones, ledger) {
  const clash = (one, other) =>
    one !== other &&
    overlap(one, other) &&
    crossed(one, other) &&
    (ledger.wasRestored() || !(agree(one, other) || agree(other, one)));
  /** The writes to this group of fields that met one which neither author knew of. */
  function clashing(subject, group) {
    const writes = ledger.writes.filter((write) => write.subject === subject);
    const touches = (write) => !group || !write.group || write.group === group;
    return writes.filter((one) =>
      writes.some((other) => clash(one, other) && (touches(one) || !other.group)),
    );
  }

  const tally = new Map();
  for (const phone of phones) {
    // After a restore, each device that held the losing copy offers it again, and is told.
    if (ledger.wasRestored()) tally.clear();
    for (const notice of lossesOf(phone).filter(({ cause }) => cause === 'overwritten')) {
      const { entity, lost, fields, isGone } = notice;
      const groups =
        isGone || lost.deleted ? [undefined] : new Set(fields.map((field) => groupOf(entity, field)));
      for (const group of groups) {
        const key = `${lost.id} ${group}`;
        tally.set(key, (tally.get(key) ?? 0) + 1);
        if (tally.get(key) > clashing(subjectOf(lost), group).length)
          expect({ noticeWithoutClash: notice, group }).toBeUndefined();
      }
    }
  }
}

export function judge(phones, ledger, serverCopies) {
  expectEqualDevices(phones, serverCopies);
  const inNotices = phones.flatMap(lossesOf).map(({ lost }) => lost);
  ledger.repeats.judge(phones[0].all('task'), inNotices, knewOf);
  expectNothingLost(phones, ledger, serverCopies);
  expectNoticesOnlyForClashes(phones, ledger);
}
