import { replayed, summaryOf } from '../scoring/index.js';
import { BASE_RULES, sportOf } from '../sports/catalog.js';
import { decodeLog, encodeLog } from './eventLog.js';
import { matchFromFormat1 } from './format1Match.js';
import { DamageError, readLine, recordTextOf } from './recordText.js';

export function encodeMatch(match, summary = summaryOf(match)) {
	const { openingRules, swapped, swappedFor, picks, score } = match;
	const play = {
		openingRules: openingRules === score.rules ? null : openingRules,
		swapped,
		swappedFor,
		picks,
		seq: score.seq,
		log: encodeLog(match),
	};
	return recordTextOf({ summary, play });
}

/** Gives `{ summary, play }` without replaying, and throws unless the record is whole. */
export function readMatchRecord(id, text) {
	const { version, data } = readLine(text);
	const { summary, play } = version === 1 ? matchFromFormat1(data) : data;
	if (summary.id !== id) throw new DamageError('It is stored under another number.');
	if (!sportOf(summary.sport)) throw new Error(`Its sport, ${summary.sport}, is unknown.`);
	summary.rules = { ...BASE_RULES, ...summary.rules };
	return { summary, play };
}

export function matchOf({ summary, play }) {
	const { id, sport, rules, sideA, sideB, startedAt } = summary;
	const { seq, ...rest } = play;
	const openingRules = { ...BASE_RULES, ...(play.openingRules ?? rules) };
	const log = decodeLog(play.log, startedAt);
	return replayed({ id, sport, sideA, sideB, startedAt, ...rest, openingRules, log }, seq);
}
