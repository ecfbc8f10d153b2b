import { countDays, dayOf, formatPeriod, shiftDay } from '~/ledger/dates';
import { changeEntry, deleteLines } from '~/services/actions/lines';
import { Phone } from '~/tests/support/phone';

test('days follow the local calendar', () => {
  const instants = ['2026-09-05T00:00', '2026-09-05T23:59'].map((time) => new Date(time));
  expect(instants.map(dayOf)).toEqual(['2026-09-05', '2026-09-05']);
  expect(shiftDay('2028-03-01', -1)).toBe('2028-02-29');
  expect(countDays({ from: '2026-03-01', to: '2026-11-30' })).toBe(275);
  expect(formatPeriod({ from: '2026-08-31', to: '2026-09-05' })).toBe('31 Aug to 5 Sep 2026');
  expect(formatPeriod({ from: '2025-12-29', to: '2026-01-03' })).toBe('29 Dec 2025 to 3 Jan 2026');
});

describe("the phone's clock", () => {
  let phone: Phone;
  let ramu: string;

  beforeEach(async () => {
    phone = await Phone.install();
    ramu = await phone.hire('Ramu');
  });

  test('tomorrow can be marked once midnight has passed', async () => {
    const markSunday = () => phone.mark(ramu, 'present', '2026-09-06');
    await expect(markSunday()).rejects.toMatchObject({ reason: 'future' });
    phone.time = new Date('2026-09-06T00:00');
    await markSunday();
    expect(phone.balance(ramu)).toBe(50_000);
  });

  test.each(['', '2026-09', '2026-02-30', '0202-09-05'])(
    '%j is refused as a date',
    async (date) => {
      await expect(phone.enter(ramu, 1, { date })).rejects.toMatchObject({ reason: 'period' });
    }
  );

  // Flying west over midnight looks the same to the ledger as setting the clock back.
  test('when today becomes yesterday, later records still count and can be removed', async () => {
    await phone.mark(ramu, 'present', '2026-09-04');
    await phone.mark(ramu, 'present');
    const advance = await phone.enter(ramu, 100);
    phone.time = new Date('2026-09-04T22:00');
    await phone.restart();
    expect(phone.balance(ramu)).toBe(99_900);
    expect(await phone.settle(ramu)).toMatchObject({ toDate: '2026-09-04', net: 50_000 });
    await phone.mark(ramu, undefined, '2026-09-05');
    await deleteLines(phone.ledger, [advance]);
    expect(phone.balance(ramu)).toBe(0);
  });

  test('set back, it still stamps edits and settlements in order', async () => {
    const first = await phone.enter(ramu, 100).then(() => phone.settle(ramu));
    const advance = await phone.enter(ramu, 100);
    phone.time = new Date('2026-09-05T06:00');
    await changeEntry(phone.ledger, advance, { ...advance, amount: 200 });
    const [edited] = (await phone.plan(ramu)).covered;
    expect(edited.updatedAt > advance.updatedAt).toBe(true);
    const second = await phone.settle(ramu);
    expect(second.createdAt > first.createdAt).toBe(true);
    expect(phone.index(ramu).lastSettlement).toEqual(second);
  });
});
