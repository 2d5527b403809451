import * as scoring from '../helpers/scoring';
import { presetWith } from '../helpers/sports/catalog';
import { encodeMatch, matchOf, readMatchRecord } from '../helpers/storage/matchRecord';

export const BLUE = { name: 'Blue', color: '#1D4ED8', playerId: null };
export const RED = { name: 'Red', color: '#C81E1E', playerId: null };

export const setupOf = (sport, rules) => ({
	sport,
	rules: presetWith(sport, rules),
	sideA: BLUE,
	sideB: RED,
});

export const newMatch = (sport, rules) =>
	scoring.newMatch({ id: 1, ...setupOf(sport, rules), startedAt: '2027-01-06T19:05:00.000Z' });

/** 'A3 B2 AB2' is AAABBABAB. */
export const rallies = (script) =>
	script.split(' ').flatMap((word) => {
		const [, sides, times] = /^([AB]*)(\d*)$/.exec(word);
		return [...sides.repeat(Number(times || 1))];
	});

const after = (match, gap) => (match.score.lastEvent?.at ?? Date.parse(match.startedAt)) + gap;

/** Adds an event `gap` milliseconds after the one before it. */
export const logged = (match, event, gap = 30_000) =>
	scoring.withEvent(match, { ...event, at: after(match, gap) });

export const played = (match, script) =>
	rallies(script).reduce(
		(before, side) => logged(before, { type: 'point', side, value: 1 }),
		match,
	);

export const withChanges = (match, changes) => logged(match, { type: 'rules', changes });

export function pair(text) {
	if (/[WL]/.test(text)) return { winner: text === 'W:L' ? 'A' : 'B' };
	const [a, b] = text.split(':').map(Number);
	return { a, b };
}

/** '25:20 L:W 12:9' is two finished sets and the current points. */
export function fixOf(text) {
	const scores = text.split(' ').map(pair);
	return { type: 'fix', sets: scores.slice(0, -1), points: scores.at(-1) };
}

export function acted(match, { gap, ...action }) {
	if (action.type === 'undo') return scoring.undone(match);
	if (action.type === 'redo') return scoring.redone(match);
	if (action.type === 'swap') return scoring.withSwap(match);
	if (action.type === 'pick') return scoring.withPick(match, action.side);
	if (action.type === 'fix') return scoring.withFix(match, action, after(match, gap));
	if (action.type === 'rules') return scoring.withRules(match, action.rules, after(match, gap));
	return logged(match, action, gap);
}

/** The match as it is stored and read back. */
export const relaunched = (match) => matchOf(readMatchRecord(match.id, encodeMatch(match)));
