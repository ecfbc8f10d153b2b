import type { Node } from 'yoga-layout';

import { yoga } from './tools';

export type Style = Record<string, any>;

const { Align, BoxSizing, Display, Edge, FlexDirection, Gutter } = yoga;
const { Justify, Overflow, PositionType, Wrap } = yoga;

const pascal = (name: string) => name.replace(/(?:^|-)(.)/g, (_, letter) => letter.toUpperCase());

type Setter = (node: Node, value: any) => void;

const keyword =
  (method: keyof Node, choices: object): Setter =>
  (node: any, value) =>
    node[method]((choices as Style)[value === 'nowrap' ? 'NoWrap' : pascal(value)]);

const SETTERS: Record<string, Setter> = {
  alignContent: keyword('setAlignContent', Align),
  alignItems: keyword('setAlignItems', Align),
  alignSelf: keyword('setAlignSelf', Align),
  boxSizing: keyword('setBoxSizing', BoxSizing),
  display: keyword('setDisplay', Display),
  flexDirection: keyword('setFlexDirection', FlexDirection),
  flexWrap: keyword('setFlexWrap', Wrap),
  justifyContent: keyword('setJustifyContent', Justify),
  overflow: keyword('setOverflow', Overflow),
  position: keyword('setPositionType', PositionType),
  gap: (node, value) => node.setGap(Gutter.All, value),
  rowGap: (node, value) => node.setGap(Gutter.Row, value),
  columnGap: (node, value) => node.setGap(Gutter.Column, value),
};

const PLAIN =
  'flex flexGrow flexShrink flexBasis aspectRatio width height minWidth minHeight maxWidth maxHeight';
for (const name of PLAIN.split(' '))
  SETTERS[name] = (node: any, value) => node[`set${pascal(name)}`](value);

for (const side of 'All Left Top Right Bottom Start End Horizontal Vertical'.split(' ')) {
  const edge = (Edge as Style)[side];
  const suffix = side === 'All' ? '' : side;
  SETTERS[`margin${suffix}`] = (node, value) => node.setMargin(edge, value);
  SETTERS[`padding${suffix}`] = (node, value) => node.setPadding(edge, value);
  SETTERS[`border${suffix}Width`] = (node, value) => node.setBorder(edge, value);
  SETTERS[suffix.toLowerCase() || 'inset'] = (node, value) => node.setPosition(edge, value);
}

export function applyStyle(node: Node, style: Style) {
  for (const name in style) if (style[name] != null) SETTERS[name]?.(node, style[name]);
}
