import { tiebreakTarget } from '../scoring/index.js';

const CALLS = ['0', '15', '30', '40'];

/** The points as they are called: 15, 30, 40 and Adv in a tennis game, plain numbers elsewhere. */
export function calledPoints(score) {
	const { a, b } = score;
	if (!score.rules.tennisStyle || tiebreakTarget(score)) return { a: String(a), b: String(b) };
	const call = (own, other) => CALLS[own] ?? (own > other ? 'Adv' : '40');
	return { a: call(a, b), b: call(b, a) };
}

export function deuceCall(score) {
	const isDeuce = score.rules.tennisStyle && score.a >= 3 && score.a === score.b;
	if (!isDeuce || tiebreakTarget(score)) return null;
	return score.rules.advantage ? 'Deuce' : 'Golden point';
}

export const isNewGame = ({ rules, a, b }) => rules.tennisStyle && a + b === 0;
