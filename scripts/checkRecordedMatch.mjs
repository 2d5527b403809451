import { isDeepStrictEqual } from 'node:util';
import {
	allows,
	applyEvent,
	isInProgress,
	openingScore,
	pickServer,
	serverOf,
	setScoresOf,
} from '../helpers/scoring/index.js';
import { hasSets, presetWith, sportOf } from '../helpers/sports/catalog.js';

/** Every way in which the engine disagrees with one recorded match. */
export function checkRecordedMatch({
	sport,
	rules,
	rallies,
	servers,
	values,
	periodOf,
	...result
}) {
	if (!sportOf(sport)) throw new Error(`unknown sport "${sport}"`);
	if (!/^[AB]*$/.test(rallies)) throw new Error('rallies must be a string of A and B');
	const problems = [];
	const unknown = Object.keys(rules ?? {}).find((key) => !(key in sportOf(sport).preset));
	if (unknown) throw new Error(`unknown rule "${unknown}"`);
	let score = openingScore(sport, presetWith(sport, rules));
	const play = (event) => {
		const isAllowed = allows(score, event);
		if (isAllowed) score = applyEvent(score, event);
		return isAllowed;
	};

	for (const [index, side] of [...rallies].entries()) {
		const rally = `rally ${index + 1}`;
		if (!isInProgress(score)) return [...problems, `the match was over before ${rally}`];
		while (score.quarter < Number(periodOf?.[index])) {
			if (!play({ type: 'quarter' })) return [...problems, `no next quarter before ${rally}`];
		}
		if (servers) {
			// Only a toss is taken from the record; the engine has to know every other server.
			const isToss = index === 0 || serverOf(score) === null;
			if (isToss) score = pickServer(score, servers[index]);
			const server = serverOf(score);
			if (server !== servers[index]) {
				problems.push(`${rally}: ${server} serves, recorded ${servers[index]}`);
			}
		}
		if (!play({ type: 'point', side, value: Number(values?.[index] ?? 1) })) {
			return [...problems, `${rally} has a value that the rules do not allow`];
		}
	}
	if (!hasSets(sport)) play({ type: 'end' });
	// Otherwise a match that merely stops would pass for a draw.
	if (isInProgress(score)) problems.push('the match is not over after its last rally');

	for (const [field, played] of Object.entries({
		sets: setScoresOf(score),
		winner: score.winner,
	})) {
		if (!isDeepStrictEqual(played, result[field])) {
			problems.push(
				`${field} ${JSON.stringify(played)}, recorded ${JSON.stringify(result[field])}`,
			);
		}
	}
	return problems;
}
