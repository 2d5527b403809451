export const SIDES = ['A', 'B'];

export const rivalOf = (side) => (side === 'A' ? 'B' : 'A');

export const sideOf = (match, side) => (side === 'A' ? match.sideA : match.sideB);

/** The sides as they are drawn, left first. */
export const drawnOrder = (swapped) => (swapped ? ['B', 'A'] : SIDES);

/** Changes one side. Taking the rival's colour trades colours, so the two never match. */
export function withSide(match, side, changes) {
	const own = sideOf(match, side);
	const rival = sideOf(match, rivalOf(side));
	return {
		...match,
		[`side${side}`]: { ...own, ...changes },
		[`side${rivalOf(side)}`]:
			changes.color === rival.color ? { ...rival, color: own.color } : rival,
	};
}

/** A renamed side is no longer its saved player. */
export const withName = (match, side, name) => withSide(match, side, { name, playerId: null });
