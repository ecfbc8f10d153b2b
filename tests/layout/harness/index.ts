import { layOut } from './boxes';
import { findFaults, findModeDifferences } from './faults';
import { isField, keyboardOf, Layout } from './layout';
import {
  describeCondition,
  PHONES,
  TEXT_SCALES,
  type Condition,
  type KeyboardKind,
} from './phones';
import { drawPictures } from './picture';
import { Simulator } from './simulator';

export type { Layout };

type Check = (layout: Layout) => void;

/** Number pad first: a taller keyboard that follows it must be made room for too. */
function keyboardsFor({ controls }: Layout): KeyboardKind[] {
  const kinds = controls.filter(isField).map(keyboardOf);
  return (['numbers', 'letters'] as const).filter((kind) => kinds.includes(kind));
}

function failureOf(check: Check, layout: Layout): string[] {
  try {
    check(layout);
    return [];
  } catch (error) {
    return [(error as Error).message];
  }
}

/** Each fault of what the app now shows, with the conditions under which it appears. */
export async function layoutFaults(scene: string, check: Check = () => {}) {
  const simulator = new Simulator();
  const layouts: Layout[] = [];
  const faults: Record<string, string[]> = {};

  const inspect = async (condition: Condition) => {
    const layout = new Layout(condition, await simulator.show(condition));
    const differences = condition.keyboard
      ? []
      : findModeDifferences(layout.boxes, layOut(simulator.tree, condition, 'css'));
    for (const fault of new Set([
      ...findFaults(layout),
      ...differences,
      ...failureOf(check, layout),
    ]))
      (faults[fault] ??= []).push(describeCondition(condition));
    layouts.push(layout);
    return layout;
  };
  for (const phone of PHONES) {
    for (const textScale of TEXT_SCALES) {
      const plain = await inspect({ phone, textScale });
      if (plain.texts.length === 0) throw new Error(`Nothing is shown in "${scene}"`);
      for (const keyboard of keyboardsFor(plain)) await inspect({ phone, textScale, keyboard });
    }
  }
  await simulator.restore();
  if (process.env.PICTURES) drawPictures(scene, layouts);
  return Object.entries(faults).map(([fault, where]) => {
    const more = where.length > 3 ? ` and ${where.length - 3} more` : '';
    return `${fault}: ${where.slice(0, 3).join(', ')}${more}`;
  });
}

/**
 * Lays out what the app now shows on every phone, at each text size, with each keyboard that its
 * fields open. `check` sees each layout. The app is left as it was, so a test can go on.
 */
export async function checkLayout(scene: string, check?: Check) {
  const faults = await layoutFaults(scene, check);
  if (faults.length > 0) throw new Error(`Layout of "${scene}":\n${faults.join('\n')}`);
}
