export const RADIUS = 8;
export const SHEET_RADIUS = 16;
export const PAGE_PADDING = 20;
export const PAGE_WIDTH = 640;
export const TARGET = 48;

/** The rows around the halves, which never change, so that nothing moves under the thumb. */
export const HEIGHTS = { banner: 50, lowBanner: 32, setStrip: 32, playRow: 56, toolbar: 68 };

/** How far system text size may enlarge text. */
export const PAGE_TEXT_SCALE = 2;
export const BOARD_TEXT_SCALE = 1.3;

export const ROW = { flexDirection: 'row', alignItems: 'center' };
export const CENTRED = { alignItems: 'center', justifyContent: 'center' };

export const cardOf = (palette) => ({
	backgroundColor: palette.card,
	borderColor: palette.line,
	borderWidth: 1,
	borderRadius: RADIUS,
});

export const chosenOf = (palette) => ({
	backgroundColor: palette.accentWash,
	borderColor: palette.accent,
});
