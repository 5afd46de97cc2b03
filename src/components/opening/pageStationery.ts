import { escape, kebabCase } from 'es-toolkit/string';
import { Children, Fragment, isValidElement, type ReactNode } from 'react';
import { Circle, G, Path, Rect } from 'react-native-svg';

import { ART_WIDTH, type Ornament } from '@/components/letter/art/shapes';
import { knownStationeryId, stationeryOf } from '@/components/letter/stationery';
import { readAsset } from '@/platform/opening/assetFile';
import type { PageStationery } from '@/services/opening/keptMemory';

const TAGS = new Map<unknown, string>([
  [Circle, 'circle'],
  [G, 'g'],
  [Path, 'path'],
  [Rect, 'rect'],
]);

/** The drawings are these four shapes, and plain functions that return them. */
function markupOf(drawing: ReactNode): string {
  const pieces = Children.toArray(drawing).map((node) => {
    if (!isValidElement<{ children?: ReactNode }>(node)) return '';
    const { children, ...attributes } = node.props;
    if (node.type === Fragment) return markupOf(children);
    const tag = TAGS.get(node.type);
    if (!tag) return markupOf((node.type as (props: object) => ReactNode)(node.props));
    const written = Object.entries(attributes).flatMap(([name, value]) =>
      value === undefined ? [] : [` ${kebabCase(name)}="${escape(String(value))}"`],
    );
    return `<${tag}${written.join('')}>${markupOf(children)}</${tag}>`;
  });
  return pieces.join('');
}

function svgOf({ height, drawing }: Ornament): string {
  return `<svg viewBox="0 0 ${ART_WIDTH} ${height}" aria-hidden="true">${markupOf(drawing)}</svg>`;
}

/** The app's own stationery, for the pages of an archive. */
export function pageStationery(id: string): PageStationery {
  const { paper, ink, hand, art } = stationeryOf(id);
  const fonts = Object.entries(hand.files).map(([face, file]) => ({
    fileName: `${hand.name}-${face}.ttf`,
    isBold: /bold/i.test(face),
    isItalic: /italic/i.test(face),
    load: () => readAsset(file),
  }));
  return {
    id: knownStationeryId(id),
    paper,
    ink,
    family: hand.name,
    fonts,
    head: svgOf(art.head),
    foot: svgOf(art.foot),
  };
}
