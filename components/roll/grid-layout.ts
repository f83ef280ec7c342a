import { STOCK_IDS, stockLabel } from "@/constants/stocks";

// In points at 100% text, as tailwind.config.js has them.
const BADGE = { size: 11, line: 14, padding: 3, margins: 12, swatch: 12 };
const HEADING = { line: 20, margins: 12, least: 44 };

/** The width of a letter of a stock's name, in ems: exact for DM Mono, and generous for Barlow. */
const LETTER = { engraved: 0.6, plain: 0.545 };
const LONGEST_NAME = Math.max(...STOCK_IDS.map((id) => stockLabel(id).length));

/** In order of preference. A plain badge has no swatch and narrower letters. */
const CHOICES = [
  { columns: 3, plainBadge: false },
  { columns: 3, plainBadge: true },
  { columns: 2, plainBadge: false },
  { columns: 2, plainBadge: true },
];

/** Rows have known heights, so that a long Roll need not measure them. Every stock's name fits. */
export function gridLayout(gridWidth: number, textScale: number) {
  const badgeWidth = (plain: boolean) =>
    LONGEST_NAME * BADGE.size * textScale * (plain ? LETTER.plain : LETTER.engraved) +
    BADGE.padding +
    (plain ? 0 : BADGE.swatch);
  const { columns, plainBadge } =
    CHOICES.find((choice) => badgeWidth(choice.plainBadge) <= gridWidth / choice.columns) ??
    CHOICES[CHOICES.length - 1];
  const width = gridWidth / columns;
  return {
    columns,
    cell: { width, height: Math.ceil(width + BADGE.line * textScale + BADGE.margins), plainBadge },
    headingHeight: Math.ceil(Math.max(HEADING.least, HEADING.line * textScale + HEADING.margins)),
  };
}
