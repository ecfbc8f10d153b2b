import assert from 'node:assert/strict';

import { LedgerError } from '~/ledger/errors';
import { createMoneyFormat } from '~/ledger/money';
import { DEFAULT_CURRENCY } from '~/ledger/profile';
import { MemoryDrive } from '~/tests/support/memoryDrive';
import { Phone } from '~/tests/support/phone';

import { handlers, type Scene } from './steps';

export async function runCase({ name, steps, source, locale = 'en-IN', ...unknown }: any) {
  assert.deepEqual(Object.keys(unknown), [], 'unknown field in the case');
  assert.ok(steps.length > 0, 'the case has no steps');
  const phones = new Map<string, Phone>();
  const mark = new Intl.NumberFormat(locale, { numberingSystem: 'latn' }).format(1.5)[1];
  const money = createMoneyFormat(DEFAULT_CURRENCY, locale, mark);
  const shared = { drive: new MemoryDrive(), money, refs: new Map() };
  for (const [index, { on = 'A', ...step }] of steps.entries()) {
    if (!phones.has(on)) phones.set(on, await Phone.install());
    const phone = phones.get(on)!;
    try {
      await runStep(step, { ...shared, phone });
    } catch (cause) {
      throw new Error(`step ${index + 1} (${step.do}): ${(cause as Error).message}`, { cause });
    }
    phone.time = new Date(phone.time.getTime() + 1000);
  }
}

async function runStep({ do: action, expect, refused, ...fields }: any, scene: Scene) {
  assert.ok(Object.hasOwn(handlers, action), 'unknown step');
  const handler = handlers[action];
  for (const field of Object.keys(fields)) {
    assert.ok(handler.fields.includes(field), `unknown field ${field}`);
  }
  const run = async () => handler.run(fields, scene);
  if (refused) {
    assert.equal(expect, undefined, 'a refused step has no figures to expect');
    const before = new Map(scene.phone.store.values);
    const error = await run().then(
      () => assert.fail(`expected a refusal: ${refused}`),
      (thrown) => thrown
    );
    if (!(error instanceof LedgerError)) throw error;
    assert.equal(error.reason, refused, `refused for ${error.reason}, not ${refused}`);
    assert.deepEqual(scene.phone.store.values, before, 'a refused step changed storage');
    return;
  }
  const result: any = await run();
  for (const [figure, wanted] of Object.entries(expect ?? {})) {
    const found = result?.[figure];
    assert.ok(found === wanted, `${figure} is ${found}, expected ${wanted}`);
  }
}
