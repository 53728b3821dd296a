// Lays a rendered tree out with Yoga, as React Native does. Yoga is an ES module, so it runs outside Jest.
import { readFileSync } from 'node:fs';
import Yoga, { Align, Edge, Errata, FlexDirection, Gutter, Justify, Overflow, PositionType, Wrap } from 'yoga-layout';

/** Inter's mean advance, in ems. */
const CHARACTER_WIDTH = 0.55;
const EDGES = ['Left', 'Top', 'Right', 'Bottom', 'Horizontal', 'Vertical'];

const { tree, width, height, fontScale } = JSON.parse(readFileSync(0, 'utf8'));

const config = Yoga.Config.create();
// React Native keeps Yoga's departures from CSS: see `resolveErrata` in YogaLayoutableShadowNode.cpp.
config.setErrata(Errata.All);

const pascalCase = text => text.replace(/(?:^|-)(.)/g, (_, letter) => letter.toUpperCase());
const plain = name => [name, (node, value) => node[`set${pascalCase(name)}`](value)];
const named = (name, values) => [name, (node, value) => node[`set${pascalCase(name)}`](values[pascalCase(value)])];
const edged = (prefix, suffix, setter) =>
  ['', ...EDGES].map(edge => [prefix + edge + suffix, (node, value) => node[setter](Edge[edge || 'All'], value)]);

const setters = Object.fromEntries([
  ...['flex', 'flexGrow', 'flexShrink', 'flexBasis'].map(plain),
  ...['width', 'height', 'minWidth', 'minHeight', 'maxWidth', 'maxHeight'].map(plain),
  ...['alignItems', 'alignSelf', 'alignContent'].map(name => named(name, Align)),
  named('flexDirection', FlexDirection),
  named('flexWrap', Wrap),
  named('justifyContent', Justify),
  named('overflow', Overflow),
  ...edged('margin', '', 'setMargin'),
  ...edged('padding', '', 'setPadding'),
  ...edged('border', 'Width', 'setBorder'),
  ...EDGES.map(edge => [edge.toLowerCase(), (node, value) => node.setPosition(Edge[edge], value)]),
  ['position', (node, value) => node.setPositionType(PositionType[pascalCase(value)])],
  ['gap', (node, value) => node.setGap(Gutter.All, value)],
  ['rowGap', (node, value) => node.setGap(Gutter.Row, value)],
  ['columnGap', (node, value) => node.setGap(Gutter.Column, value)],
]);

function textMeasure({ text, style: { fontSize = 14, lineHeight = 1.2 * fontSize } }) {
  const length = Math.ceil(text.length * CHARACTER_WIDTH * fontSize * fontScale);
  return available => {
    const lineWidth = available < length ? available : length;
    return { width: lineWidth, height: (Math.ceil(length / lineWidth) || 1) * lineHeight * fontScale };
  };
}

function toNode(view) {
  const node = Yoga.Node.create(config);
  for (const [name, value] of Object.entries(view.style)) setters[name]?.(node, value);
  if (view.text !== undefined) node.setMeasureFunc(textMeasure(view));
  view.children.forEach((child, index) => node.insertChild(toNode(child), index));
  return node;
}

function boxesOf({ name, children }, node, parent) {
  const layout = node.getComputedLayout();
  const [left, top] = [parent.left + layout.left, parent.top + layout.top];
  const box = { name, left, top, right: left + layout.width, bottom: top + layout.height };
  return [box, ...children.flatMap((child, index) => boxesOf(child, node.getChild(index), box))];
}

const root = toNode(tree);
root.calculateLayout(width, height);
console.log(JSON.stringify(boxesOf(tree, root, { left: 0, top: 0 }).filter(box => box.name)));
