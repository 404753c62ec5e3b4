import { screen } from '@testing-library/react-native';
import { Dimensions, StyleSheet, View } from 'react-native';

/** The size of a text as the phone draws it: the system scales it, unless the app opts out. */
export function drawnType({ props }) {
  const { fontSize, lineHeight = fontSize } = StyleSheet.flatten(props.style);
  const scale = props.allowFontScaling === false ? 1 : Dimensions.get('window').fontScale;
  return { fontSize: fontSize * scale, lineHeight: lineHeight * scale };
}

const isHost = node => typeof node.type === 'string';
const styleOf = node => StyleSheet.flatten(node.props.style) ?? {};
const sum = numbers => numbers.reduce((total, each) => total + each, 0);

const hostsIn = node =>
  node.children
    .flatMap(child => (isHost(child) ? child : hostsIn(child)))
    .filter(child => styleOf(child).position !== 'absolute');

function textBox(node, room) {
  const { fontSize, lineHeight } = drawnType(node);
  const ems = sum([...node.children.join('')].map(letter => (letter >= '\u3000' ? 1 : 0.55)));
  const width = ems * fontSize;
  return { width: Math.min(width, room), height: Math.ceil(width / room) * lineHeight };
}

function rowBox(children, room, { flexWrap, gap = 0, columnGap = gap, rowGap = gap }) {
  const fixed = children.filter(child => !styleOf(child).flex);
  const lines = [{ width: 0, height: 0 }];
  for (const child of [...fixed, ...children.filter(each => !fixed.includes(each))]) {
    const box = boxOf(child, flexWrap ? room : Math.max(room - lines[0].width, 1));
    if (flexWrap && lines[0].width + box.width > room) lines.unshift({ width: 0, height: 0 });
    lines[0].width += box.width + columnGap;
    lines[0].height = Math.max(lines[0].height, box.height);
  }
  return {
    width: Math.max(...lines.map(line => line.width)) - columnGap,
    height: sum(lines.map(line => line.height + rowGap)) - rowGap,
  };
}

function columnBox(children, room, { gap = 0 }) {
  const boxes = children.map(child => boxOf(child, room));
  return {
    width: Math.max(0, ...boxes.map(box => box.width)),
    height: Math.max(sum(boxes.map(box => box.height + gap)) - gap, 0),
  };
}

/** As much of flexbox as a card uses: rows, wrapping rows, columns, gaps and padding. */
function boxOf(node, room) {
  if (node.type === 'Text') return textBox(node, room);
  const style = styleOf(node);
  if (node.type === 'RNSVGSvgView') return { width: style.width, height: style.height };
  const { padding = 0, paddingHorizontal = padding, paddingVertical = padding } = style;
  const { paddingTop = paddingVertical, paddingBottom = paddingVertical, minHeight = 0 } = style;
  const arrange = style.flexDirection === 'row' ? rowBox : columnBox;
  const content = arrange(hostsIn(node), room - 2 * paddingHorizontal, style);
  return {
    width: content.width + 2 * paddingHorizontal,
    height: Math.max(content.height + paddingTop + paddingBottom, minHeight),
  };
}

export const heightOf = node => Math.round(boxOf(node, Dimensions.get('window').width).height);

/** Stands in for native layout: views answer with the height of what they really hold. */
export function layOut({ width, frame, fontScale }) {
  const metrics = { width, height: frame + 160, scale: 3, fontScale };
  Dimensions.set({ window: metrics, screen: metrics });
  Object.defineProperty(View.prototype, 'offsetHeight', {
    configurable: true,
    get() {
      if (this.props.testID === 'sheet-frame') return frame;
      return heightOf(screen.UNSAFE_root.find(node => node.instance === this).children[0]);
    },
  });
}
