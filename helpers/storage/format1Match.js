// A match of format 1 in today's shape. The engine is not asked, so a later one changes no result.
import { leaderOf } from '../scoring/index.js';
import { hasSets, sportOf } from '../sports/catalog.js';
import { otherTokenOf } from './eventLog.js';
import * as is from './format1.js';
import { DamageError } from './recordText.js';

const TOKEN = /([A-FQXGS])(-?[0-9a-z]+)(?:=([\d:,]+))?/g;
const POINT_LETTERS = 'ABCDEF';
const TYPES = { Q: 'quarter', X: 'end', G: 'abandon' };
const LONGEST_PLAYED_GAP_MS = 3 * 60 * 60 * 1000;

const isSide = is.shape({ name: is.isText, color: is.isColor, playerId: is.orNull(is.isText) });

const FIELDS = {
	sport: sportOf,
	rules: is.shape({ pointsPerSet: is.isCount, requiredLead: is.isCount, setsToWin: is.isCount }),
	sideA: isSide,
	sideB: isSide,
	startedAt: is.isTime,
	swapped: is.isBoolean,
	picks: is.listOf(is.shape({ seq: is.isCount, side: is.oneOf(['A', 'B']) })),
	log: is.isText,
	summary: is.shape({
		status: is.oneOf(['inProgress', 'finished', 'abandoned']),
		winner: is.oneOf(['A', 'B', null]),
		setScores: is.listOf(is.shape({ a: is.isCount, b: is.isCount })),
	}),
};

const totalOf = (scores, key) => scores.reduce((sum, score) => sum + score[key], 0);

/** Rewrites the log in today's grammar, and counts what it holds on the way. */
function convertLog(oldLog) {
	const found = { seq: 0, spanMs: 0, playedMs: 0, quarter: 1, a: 0, b: 0, length: 0 };
	const log = oldLog.replace(TOKEN, (token, letter, digits, scores = '') => {
		const gap = parseInt(digits, 36);
		found.seq += 1;
		found.spanMs += gap;
		if (gap > 0 && gap <= LONGEST_PLAYED_GAP_MS) found.playedMs += gap;
		found.length += token.length;
		const index = POINT_LETTERS.indexOf(letter);
		if (index >= 0) {
			const value = (index >> 1) + 1;
			found[index % 2 ? 'b' : 'a'] += value;
			return value === 1 ? token : `${POINT_LETTERS[index % 2]}${digits}*${value}`;
		}
		if (letter === 'Q') found.quarter += 1;
		if (letter !== 'S') return otherTokenOf(gap, { type: TYPES[letter] });
		const rows = scores.split(',').map((pair) => {
			const [a, b] = pair.split(':').map(Number);
			return { a, b };
		});
		Object.assign(found, { a: totalOf(rows, 'a'), b: totalOf(rows, 'b') });
		return otherTokenOf(gap, { type: 'fix', sets: rows.slice(0, -1), points: rows.at(-1) });
	});
	return { ...found, log };
}

/** Format 1 did not say whether its last set was finished. These were its rules for that. */
function isLastSetFinished(rules, setScores) {
	const { a, b, tiebreak } = setScores.at(-1);
	if (tiebreak) return a !== b;
	const isDeciding = setScores.length === 2 * rules.setsToWin - 1;
	const target = (isDeciding && rules.decidingSetPoints) || rules.pointsPerSet;
	const cap = (isDeciding && rules.decidingSetCap) || rules.pointCap;
	const highest = Math.max(a, b);
	return highest === cap || (highest >= target && Math.abs(a - b) >= rules.requiredLead);
}

function finishedSetsOf({ sport, rules, summary: { setScores } }) {
	if (!hasSets(sport) || setScores.length === 0) return [];
	return isLastSetFinished(rules, setScores) ? setScores : setScores.slice(0, -1);
}

export function matchFromFormat1(data) {
	const { id, sport, rules, sideA, sideB, startedAt, swapped, picks } = is.checked(data, FIELDS);
	const { events, lastEventAt, status, winner, setScores } = data.summary;
	const { log, seq, playedMs, quarter, ...found } = convertLog(data.log);

	// With no checksum, the log and the summary have to vouch for each other.
	const isWhole =
		found.length === data.log.length &&
		seq === events &&
		Date.parse(lastEventAt ?? startedAt) === Date.parse(startedAt) + found.spanMs &&
		picks.every((pick) => pick.seq <= seq) &&
		(rules.tennisStyle || ['a', 'b'].every((key) => found[key] === totalOf(setScores, key)));
	const sets = finishedSetsOf(data);
	const setsA = sets.filter(({ a, b }) => a > b).length;
	// A finished match was won by whoever took its last set.
	if (!isWhole || winner !== (status === 'finished' ? leaderOf(setScores.at(-1) ?? {}) : null)) {
		throw new DamageError('Its log and its summary disagree.');
	}
	return {
		summary: {
			...{ id, sport, sideA, sideB, startedAt, status, winner, setScores, playedMs },
			rules: { ...rules, changeEnds: sport === 'volleyball' },
			endedAt: status === 'inProgress' ? null : lastEventAt,
			setsA,
			setsB: sets.length - setsA,
			currentSet: sets.length + (status === 'finished' && hasSets(sport) ? 0 : 1),
			quarter: rules.quarters === null ? null : quarter,
		},
		play: { openingRules: null, swapped, swappedFor: null, picks, seq, log },
	};
}
