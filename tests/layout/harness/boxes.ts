import { StyleSheet } from 'react-native';
import type { ReactTestRendererJSON } from 'react-test-renderer';
import type { Config, Node } from 'yoga-layout';

import type { Condition } from './phones';
import type { Rect } from './rects';
import { measure, readParagraph, wrap, type Paragraph, type Wrapped } from './text';
import { yoga } from './tools';
import { applyStyle, type Style } from './yogaStyle';

/** A native view with its place on the screen, while every list is scrolled to its start. */
export type Box = Rect & {
  /** Its place in the tree, which is the same from one layout to the next. */
  id: string;
  type: string;
  props: Record<string, any>;
  style: Style;
  /** Behind another screen, a sheet or a dialog, or only there for show. */
  hidden: boolean;
  parent?: Box;
  children: Box[];
  paragraph?: Paragraph;
  text?: Wrapped;
  /** Its place within its parent, as `onLayout` reports it. */
  frame: Rect;
};

const { default: Yoga, Edge, Errata, MeasureMode } = yoga;

function configWith(errata: number) {
  const config = Yoga.Config.create();
  config.setErrata(errata);
  config.setPointScaleFactor(2);
  return config;
}

/** React Native keeps all of Yoga's old departures from CSS. */
const MODES = { legacy: configWith(Errata.All), css: configWith(Errata.None) };

const SCROLLER = { flexGrow: 1, flexShrink: 1, overflow: 'scroll' };
const SPINNER = { width: 20, height: 20 };
// Where a field sets no padding, Android takes its theme's.
const ANDROID_FIELD = { paddingHorizontal: 4, paddingVertical: 10 };
const FULL_SCREEN = { position: 'absolute', inset: 0 };

/** Adds what React Native's components would, which Jest's mocks of them leave out. */
function styleOf(
  { type, props }: ReactTestRendererJSON,
  { phone }: Condition,
  parent?: Box
): Style {
  const own = StyleSheet.flatten([props.style, props.jestAnimatedStyle?.value]);
  const direction = (scroller: Box['props']) => (scroller.horizontal ? 'row' : 'column');
  if (type === 'RCTScrollView') return { ...SCROLLER, flexDirection: direction(props), ...own };
  if (parent?.type === 'RCTScrollView') {
    const content = StyleSheet.flatten(parent.props.contentContainerStyle);
    return { flexDirection: direction(parent.props), ...content };
  }
  if (type === 'ActivityIndicator') return { ...SPINNER, ...own };
  if (type === 'TextInput' && phone.os === 'android') return { ...ANDROID_FIELD, ...own };
  return type === 'Modal' ? FULL_SCREEN : own;
}

const NOWHERE = { x: 0, y: 0, width: 0, height: 0 };

function toBoxes(elements: ReactTestRendererJSON[], condition: Condition) {
  const { width, height } = condition.phone;
  const blank = { ...NOWHERE, frame: NOWHERE, props: {}, hidden: false };
  const root: Box = { ...blank, id: '', type: 'Window', style: { width, height }, children: [] };

  const add = (element: ReactTestRendererJSON, id: string, above: Box) => {
    const { type, props } = element;
    const parent = type === 'Modal' ? root : above;
    const hidden = parent.hidden || props['aria-hidden'] === true || props.activityState === 0;
    if (hidden && type === 'RNSScreen') return;
    const style = styleOf(element, condition, parent);
    if (style.display === 'none') return;
    const box: Box = { ...blank, id, type, props, style, hidden, parent, children: [] };
    parent.children.push(box);
    if (type === 'Text' || type === 'TextInput')
      box.paragraph = readParagraph(element, condition.textScale);
    else
      element.children?.forEach((child, at) =>
        add(child as ReactTestRendererJSON, `${id}/${at}`, box)
      );
  };
  elements.forEach((element, at) => add(element, `${at}`, root));
  return root;
}

function toNode(box: Box, config: Config): Node {
  const node = Yoga.Node.create(config);
  applyStyle(node, box.style);
  const { paragraph } = box;
  if (paragraph)
    node.setMeasureFunc((width, mode) =>
      measure(paragraph, mode === MeasureMode.Undefined ? Infinity : Math.max(width, 0))
    );
  box.children.forEach((child, at) => node.insertChild(toNode(child, config), at));
  return node;
}

function place(box: Box, node: Node) {
  const { left, top, width, height } = node.getComputedLayout();
  const slide = box.style.transform?.find?.((step: Style) => 'translateY' in step)?.translateY ?? 0;
  box.frame = { x: left, y: top, width, height };
  const origin = box.parent ?? NOWHERE;
  Object.assign(box, { x: origin.x + left, y: origin.y + top + slide, width, height });
  if (box.paragraph) {
    const padding = node.getComputedPadding(Edge.Left) + node.getComputedPadding(Edge.Right);
    box.text = wrap(box.paragraph, width - padding);
  }
  box.children.forEach((child, at) => place(child, node.getChild(at)));
}

export const descendants = (box: Box): Box[] => [box, ...box.children.flatMap(descendants)];

export const ancestors = ({ parent }: Box): Box[] => (parent ? [parent, ...ancestors(parent)] : []);

/** Lays out a rendered tree. Gives every box in drawing order, the window first. */
export function layOut(
  elements: ReactTestRendererJSON[],
  condition: Condition,
  mode: keyof typeof MODES
) {
  const root = toBoxes(elements, condition);
  const node = toNode(root, MODES[mode]);
  node.calculateLayout(undefined, undefined);
  place(root, node);
  node.freeRecursive();
  return descendants(root);
}
