import { nameInSentence } from '../sides/names.js';
import { sideOf } from '../sides/sides.js';
import { hasSets, sportOf } from '../sports/catalog.js';
import { joinParts } from '../sports/ruleWords.js';

export const pairWords = ({ a, b }, { dash = false, swapped = false } = {}) =>
	(swapped ? [b, a] : [a, b]).join(dash ? '–' : ':');

/** What stands for each side in a set: its points or games, W and L, or a super tiebreak's points. */
export function setCellsOf({ a, b, tiebreak, winner }) {
	if (winner) return winner === 'A' ? { a: 'W', b: 'L' } : { a: 'L', b: 'W' };
	return tiebreak && a + b <= 1 ? tiebreak : { a, b };
}

/** What goes before and after a set's cells. */
export function setBracketsOf({ a, b, tiebreak }, options) {
	if (!tiebreak) return ['', ''];
	if (a + b <= 1) return ['[', ']'];
	return ['', `(${a === b ? pairWords(tiebreak, options) : Math.min(tiebreak.a, tiebreak.b)})`];
}

/** "25:20", "W:L", "7:6(5)", "[10:7]", or "6:6(3:2)" for a tiebreak that was never finished. */
export const setWords = (set, options) =>
	setBracketsOf(set, options).join(pairWords(setCellsOf(set), options));

export const setScoresWords = ({ setScores }, options) =>
	setScores.map((set) => setWords(set, options)).join(' ');

/** Sets won, or the total in a sport without sets. */
export const tallyOf = ({ sport, setsA, setsB, setScores }) =>
	hasSets(sport) ? { a: setsA, b: setsB } : setScores[0];

/** The two numbers that sum a match up, and their `unit`. Of a single set, they are its own. */
export function headlineOf(summary) {
	const [first, second] = summary.setScores;
	if (!hasSets(summary.sport)) return first;
	if (!first || second || first.winner) return { ...tallyOf(summary), unit: 'set' };
	return { ...first, unit: summary.rules.tennisStyle ? 'game' : 'point', isOneSet: true };
}

/** Those two numbers, the winner's first. */
export function headlineScore(summary) {
	const headline = headlineOf(summary);
	return pairWords(headline, { dash: !headline.isOneSet, swapped: summary.winner === 'B' });
}

export const matchupWords = (summary) =>
	[
		nameInSentence(summary.sideA.name),
		pairWords(tallyOf(summary), { dash: true }),
		nameInSentence(summary.sideB.name),
	].join(' ');

/** "Falcons win" in a team sport. In any other, "Sam wins" or "Ana & Bea win". */
export function winWords(match, side, verb = 'win') {
	const { name } = sideOf(match, side);
	const isPlural = sportOf(match.sport).teams || /[&/+]| and /i.test(name);
	return `${nameInSentence(name)} ${verb}${isPlural ? '' : 's'}`;
}

export const earlyWords = ({ status }) => status === 'abandoned' && 'Ended early';

export const outcomeWords = (summary) =>
	summary.winner ? winWords(summary, summary.winner) : earlyWords(summary) || 'Draw';

export const overtimeWords = ({ rules, quarter }) => quarter > rules.quarters && 'Overtime';

/** What a result keeps of a match that is ended early. A tennis result has no place for 40:15. */
export const keptWords = ({ tennisStyle }) =>
	tennisStyle ? 'Finished games and sets are kept' : 'The score so far is kept';

export const shareText = (summary) =>
	joinParts(
		sportOf(summary.sport).label,
		matchupWords(summary),
		hasSets(summary.sport) && setScoresWords(summary),
		summary.status === 'abandoned' && 'ended early',
		summary.status === 'abandoned' && summary.winner && outcomeWords(summary),
	);

export const minutesPlayed = ({ playedMs }) => Math.round(playedMs / 60_000);

export function durationWords(summary) {
	const minutes = minutesPlayed(summary);
	if (minutes === 0) return 'under a minute';
	return minutes < 60 ? `${minutes} min` : `${Math.floor(minutes / 60)} h ${minutes % 60} min`;
}
