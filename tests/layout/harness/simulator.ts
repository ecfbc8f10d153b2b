import { jest } from '@jest/globals';
import { act, screen } from 'expo-router/testing-library';
import { DeviceEventEmitter, Dimensions, Platform } from 'react-native';
import type { ReactTestRendererJSON } from 'react-test-renderer';

import { ancestors, layOut, type Box } from './boxes';
import type { Condition } from './phones';

const FRAME = 17;
const MOST_PASSES = 8;

/** A list that hears of its layout draws more rows, which takes long and shows nothing new. */
const inList = (box: Box) => [box, ...ancestors(box)].some(({ props }) => props.getItemCount);

/** Tells the running app what a phone's native side would: window, insets, keyboard and layout. */
export class Simulator {
  private readonly before = { OS: Platform.OS, window: Dimensions.get('window') };
  private condition?: Condition;
  private readonly reported = new Map<string, string>();
  tree: ReactTestRendererJSON[] = [];

  /** Gives the boxes once the app has stopped reacting to them. */
  async show(condition: Condition): Promise<Box[]> {
    const isNewPhone = condition.phone !== this.condition?.phone;
    await act(async () => {
      this.setWindow(condition);
      if (condition.keyboard !== this.condition?.keyboard) setKeyboard(condition);
    });
    this.condition = condition;
    for (let pass = 0; pass < MOST_PASSES; pass++) {
      this.tree = [screen.toJSON() ?? []].flat();
      const boxes = layOut(this.tree, condition, 'legacy');
      if (!(await this.reportLayout(boxes))) return boxes;
      // No real phone changes size under an open sheet, so the sheet is told again where it is.
      if (isNewPhone && pass === 0) this.reported.clear();
    }
    throw new Error('The layout never settles');
  }

  async restore() {
    const { OS, window } = this.before;
    await act(async () => {
      setKeyboard({ ...this.condition!, keyboard: undefined });
      Object.assign(Platform, { OS });
      Dimensions.set({ window, screen: window });
    });
  }

  private setWindow({ phone, textScale }: Condition) {
    if (phone === this.condition?.phone && textScale === this.condition.textScale) return;
    const { os, width, height, insets } = phone;
    Object.assign(Platform, { OS: os });
    const window = { width, height, scale: 2, fontScale: textScale };
    Dimensions.set({ window, screen: window });
    const frame = { x: 0, y: 0, width, height };
    const nativeEvent = { frame, insets: { ...insets, left: 0, right: 0 } };
    screen.root.props.onInsetsChange?.({ nativeEvent });
  }

  /** As on a phone, a view hears of its layout only when that has changed. */
  private async reportLayout(boxes: Box[]) {
    const changed = boxes.filter(
      (box) =>
        box.props.onLayout &&
        !inList(box) &&
        this.reported.get(box.id) !== JSON.stringify(box.frame)
    );
    if (changed.length === 0) return false;
    await act(async () => {
      for (const { id, props, frame } of changed) {
        this.reported.set(id, JSON.stringify(frame));
        props.onLayout({ nativeEvent: { layout: frame }, persist() {} });
      }
      await jest.advanceTimersByTimeAsync(FRAME);
    });
    return true;
  }
}

/** Sends both platforms' events, since a view keeps the listeners that it mounted with. */
function setKeyboard({ phone, keyboard }: Condition) {
  const covered = keyboard ? phone.keyboards[keyboard] : 0;
  // Android leaves its navigation bar out of the height.
  const height = keyboard && phone.os === 'android' ? covered - phone.insets.bottom : covered;
  const endCoordinates = {
    screenX: 0,
    screenY: phone.height - covered,
    width: phone.width,
    height,
  };
  for (const when of ['Will', 'Did'])
    DeviceEventEmitter.emit(`keyboard${when}${keyboard ? 'Show' : 'Hide'}`, { endCoordinates });
}
