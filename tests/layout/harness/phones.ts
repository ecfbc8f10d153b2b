export type KeyboardKind = 'numbers' | 'letters';

export type PhoneModel = {
  os: 'android' | 'ios';
  width: number;
  height: number;
  insets: { top: number; bottom: number };
  /** How much of the screen each keyboard covers, measured from the bottom edge. */
  keyboards: Record<KeyboardKind, number>;
};

/** One way in which a phone shows a scene. */
export type Condition = { phone: PhoneModel; textScale: number; keyboard?: KeyboardKind };

const android = { os: 'android', insets: { top: 24, bottom: 48 } } as const;

export const PHONES: PhoneModel[] = [
  { ...android, width: 320, height: 568, keyboards: { numbers: 248, letters: 272 } },
  { ...android, width: 360, height: 640, keyboards: { numbers: 268, letters: 300 } },
  { ...android, width: 360, height: 740, keyboards: { numbers: 284, letters: 328 } },
  {
    os: 'ios',
    width: 320,
    height: 568,
    insets: { top: 20, bottom: 0 },
    keyboards: { numbers: 216, letters: 253 },
  },
  {
    os: 'ios',
    width: 360,
    height: 740,
    insets: { top: 44, bottom: 34 },
    keyboards: { numbers: 291, letters: 336 },
  },
];

export const TEXT_SCALES = [1, 1.3];

export function describeCondition({ phone, textScale, keyboard }: Condition) {
  const parts = [phone.os, `${phone.width}×${phone.height}`, `${textScale * 100}%`, keyboard];
  return parts.filter(Boolean).join(' ');
}

/** The part of the screen that the system bars and the keyboard leave free. */
export function freeArea({ phone, keyboard }: Condition) {
  const bottom = keyboard ? phone.keyboards[keyboard] : phone.insets.bottom;
  const { top } = phone.insets;
  return { x: 0, y: top, width: phone.width, height: phone.height - top - bottom };
}
