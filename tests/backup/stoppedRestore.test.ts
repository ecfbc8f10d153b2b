import { dies, failsOnce, mend, succeeds, writesOf } from '~/tests/storage/faults';
import { smallCrew } from '~/tests/storage/history';
import type { Phone } from '~/tests/support/phone';

test.each([
  ['the app dies', dies, false],
  ['a write fails', failsOnce, false],
  ['the app dies while repairing', dies, true],
])('if %s, each worker is before or after, and a rerun completes', async (_, fault, damaged) => {
  const { phone: mine, ramu, kamla } = await smallCrew();
  const theirs = await mine.copy();
  await theirs.undo(ramu, true);
  await theirs.settle(ramu);
  await theirs.mark(kamla, 'half', '2026-07-01');
  const anil = await theirs.hire('Anil');
  await theirs.enter(anil, 300);
  const backup = await theirs.backup();
  await mine.enter(kamla, 900);
  if (damaged) mine.store.values.set(`ledger/month/${ramu}/2026-08/1`, 'damaged');

  const books = (phone: Phone) =>
    Promise.all(
      [ramu, kamla, anil].map(async (id) =>
        phone.index(id) ? JSON.stringify([await phone.records(id), phone.index(id).totals]) : 'none'
      )
    );
  const done = await mine.copy();
  const before = await books(done);
  const writes = await writesOf(done.store, () => done.restore(backup));
  const after = await books(done);
  expect(done.balance(kamla)).toBe(25_000 - 20_000 - 900);

  for (let at = 0; at < writes.length; at++) {
    const phone = await mine.copy();
    fault(phone.store, at);
    expect(await succeeds(phone.restore(backup))).toBe(false);
    mend(phone.store);
    if (fault === dies) await phone.restart();
    (await books(phone)).forEach((book, index) => {
      expect([before[index], after[index]]).toContain(book);
    });
    await phone.restore(backup);
    expect(await books(await phone.copy())).toEqual(after);
    expect([...phone.store.values.values()].includes('damaged')).toBe(damaged);
  }
});
