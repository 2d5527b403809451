// Setup's two sides. One that is a saved player also has that player's `ownColor`, and `isPicked`
// if it was picked on this visit.
import dayjs from 'dayjs';
import { SIDE_COLORS } from './sideColors.js';
import { rivalOf, sideOf, SIDES, withSide } from './sides.js';

const DEFAULT_SIDES = {
	sideA: { name: 'Home', color: SIDE_COLORS[0].hex, playerId: null },
	sideB: { name: 'Away', color: SIDE_COLORS[1].hex, playerId: null },
};

/** A picked player gets its own colour, unless the other side was just picked and has it. */
export function withSavedPlayer(sides, side, { id, name, color }) {
	const rival = sideOf(sides, rivalOf(side));
	const isTaken = rival.isPicked && rival.playerId !== null && rival.color === color;
	const picked = { playerId: id, name, ownColor: color, isPicked: true };
	return withSide(sides, side, isTaken ? picked : { ...picked, color });
}

/** The sides last started from Setup today, with any edits made to their saved players since. */
export function rememberedSides(drafts, players, now) {
	const last = drafts.at(-1);
	if (!last?.sides || !dayjs(last.startedAt).isSame(now, 'day')) return DEFAULT_SIDES;
	return SIDES.reduce((sides, side) => {
		const { playerId, ownColor } = sideOf(sides, side);
		const { name, color } = players.find(({ id }) => id === playerId) ?? {};
		if (!name) return withSide(sides, side, { playerId: null });
		const recolored = color !== ownColor && { color, ownColor: color };
		return withSide(sides, side, { name, isPicked: false, ...recolored });
	}, last.sides);
}
