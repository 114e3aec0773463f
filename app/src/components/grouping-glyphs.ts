import type { CATEGORY_ICONS, Grouping, LOCATION_KINDS } from '@expiry/core';

import type { Glyph } from './icon-tile';

export type GroupingSymbol = (typeof CATEGORY_ICONS | typeof LOCATION_KINDS)[number];

// None is red or amber, which mean expiry.
const GLYPHS = new Map<string, Glyph>(
  Object.entries({
    'food-apple': { icon: 'food-apple', tone: 'green' },
    pill: { icon: 'pill', tone: 'purple' },
    'spray-bottle': { icon: 'spray-bottle', tone: 'teal' },
    tag: { icon: 'tag', tone: 'accent' },
    water: { icon: 'water', tone: 'accent' },
    'baby-bottle': { icon: 'baby-bottle', tone: 'purple' },
    paw: { icon: 'paw', tone: 'brown' },
    battery: { icon: 'battery', tone: 'green' },
    'medical-bag': { icon: 'medical-bag', tone: 'green' },
    tools: { icon: 'tools', tone: 'ok' },
    pantry: { icon: 'basket', tone: 'brown' },
    fridge: { icon: 'fridge', tone: 'accent' },
    freezer: { icon: 'snowflake', tone: 'teal' },
    garage: { icon: 'garage', tone: 'ok' },
    kit: { icon: 'medical-bag', tone: 'green' },
    other: { icon: 'package-variant-closed', tone: 'purple' },
  } satisfies Record<GroupingSymbol, Glyph>),
);

export const NEW_GROUPING: Glyph = { icon: 'plus', tone: 'accent' };

// Another device may name an icon that this version lacks.
const UNKNOWN: Glyph = { icon: 'tag', tone: 'ok' };

export function glyphOf(grouping: Pick<Grouping, 'symbol'> | undefined): Glyph {
  return GLYPHS.get(grouping?.symbol ?? '') ?? UNKNOWN;
}
