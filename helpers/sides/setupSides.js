// Setup's two sides. A saved player also has its `ownColor`, and `isPicked` if it was picked on
// this visit. `wantedColor` is a side's own or chosen colour, also while the other side has it.
import dayjs from 'dayjs';
import { SIDE_COLORS } from './sideColors.js';
import { rivalOf, sideOf, SIDES, withSide } from './sides.js';

const DEFAULT_SIDES = {
	sideA: { name: 'Home', color: SIDE_COLORS[0].hex, playerId: null },
	sideB: { name: 'Away', color: SIDE_COLORS[1].hex, playerId: null },
};

/** A picked player gets its own colour, unless the other side was just picked and has it. */
export function withSavedPlayer(sides, side, { id, name, color }) {
	const { isPicked, playerId, wantedColor } = sideOf(sides, rivalOf(side));
	const picked = { playerId: id, name, color, ownColor: color, wantedColor: color, isPicked: true };
	const next = withSide(sides, side, picked);
	const rivalGetsItsColor = playerId && wantedColor && (isPicked || wantedColor !== color);
	return rivalGetsItsColor ? withSide(next, rivalOf(side), { color: wantedColor }) : next;
}

/** The sides last started from Setup today, with any edits made to their saved players since. */
export function rememberedSides(drafts, players, now) {
	const last = drafts.at(-1);
	if (!last?.sides || !dayjs(last.startedAt).isSame(now, 'day')) return DEFAULT_SIDES;
	return SIDES.reduce((sides, side) => {
		const { playerId, ownColor } = sideOf(sides, side);
		const { name, color } = players.find(({ id }) => id === playerId) ?? {};
		if (!name) return withSide(sides, side, { playerId: null });
		const recolored = color !== ownColor && { color, ownColor: color, wantedColor: color };
		return withSide(sides, side, { name, isPicked: false, ...recolored });
	}, last.sides);
}
