import { StyleSheet } from 'react-native';
import type { TestInstance } from 'test-renderer';
import { FlexDirection, Gutter, loadYoga, Wrap, type Node } from 'yoga-layout/load';

// As a share of the font size.
const CHARACTER_WIDTH = 0.5;

/** Lays a view out with a phone's engine, and lists each text that has less room than its longest word. */
export async function brokenTexts(view: TestInstance, width: number) {
  const yoga = await loadYoga();
  const texts: { words: string; needs: number; node: Node }[] = [];

  function nodeFor({ type, props, children }: TestInstance) {
    const style = StyleSheet.flatten(props.style) ?? {};
    const node = yoga.Node.create();
    if (style.flexDirection === 'row') node.setFlexDirection(FlexDirection.Row);
    if (style.flexWrap === 'wrap') node.setFlexWrap(Wrap.Wrap);
    node.setFlex(style.flex);
    node.setFlexGrow(style.flexGrow);
    node.setFlexShrink(style.flexShrink);
    node.setFlexBasis(style.flexBasis ?? 'auto');
    node.setMaxWidth(style.maxWidth);
    node.setGap(Gutter.Column, style.columnGap ?? style.gap);
    if (type === 'Text') {
      const words = children.join('');
      const widthOf = (run: string) => run.length * style.fontSize * CHARACTER_WIDTH;
      node.setMeasureFunc((room) => ({
        width: room < widthOf(words) ? room : widthOf(words),
        height: style.lineHeight,
      }));
      texts.push({ words, node, needs: Math.max(...words.split(' ').map(widthOf)) });
    } else children.forEach((child, at) => node.insertChild(nodeFor(child as TestInstance), at));
    return node;
  }

  const root = nodeFor(view);
  root.calculateLayout(width, undefined);
  const broken = texts.filter(({ node, needs }) => node.getComputedWidth() < needs);
  root.freeRecursive();
  return broken.map(({ words }) => words);
}
