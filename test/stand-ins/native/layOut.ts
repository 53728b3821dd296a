import { screen } from '@testing-library/react-native';
import { execFileSync } from 'node:child_process';
import { Dimensions, StyleSheet } from 'react-native';

/** The styles that React Native's own components add, and their Jest doubles leave out. */
const SCROLL_VIEW = { flexGrow: 1, flexShrink: 1, overflow: 'scroll' };
const LARGE_INDICATOR = { style: { width: 36, height: 36 }, children: [] };

const textOf = node => (typeof node === 'string' ? node : node.children.map(textOf).join(''));

function toView(node) {
  const { type, props } = node;
  const style = StyleSheet.flatten(props.style) ?? {};
  const view = { name: props['aria-label'] ?? props.accessibilityLabel, style, children: [] };
  if (type === 'Text') return { ...view, name: textOf(node), text: textOf(node) };
  if (type === 'TextInput') return { ...view, name: props.value, text: props.value };
  if (type === 'ActivityIndicator') return { ...view, children: [LARGE_INDICATOR] };
  const children = node.children.map(toView);
  if (type !== 'RCTScrollView') return { ...view, children };
  const content = { ...children[0], style: StyleSheet.flatten(props.contentContainerStyle) ?? {} };
  return { ...view, style: { ...SCROLL_VIEW, ...style }, children: [content] };
}

/** Where a phone would put what is rendered: gives the box of the first view with that text or label. */
export function layOut() {
  const input = JSON.stringify({ tree: toView(screen.container), ...Dimensions.get('window') });
  const boxes = JSON.parse(execFileSync(process.execPath, [`${__dirname}/yoga.mjs`], { input }));
  return name => boxes.find(box => box.name === name);
}
