import dayjs from 'dayjs';
import Papa from 'papaparse';
import { sideOf } from '../sides/sides.js';
import { hasSets, sportOf } from '../sports/catalog.js';
import { minutesPlayed, setScoresWords } from './resultWords.js';

// Without it, Excel reads UTF-8 names as another encoding.
const BYTE_ORDER_MARK = '\uFEFF';

function winnerCell(summary) {
	if (summary.winner) return sideOf(summary, summary.winner).name;
	return summary.status === 'abandoned' ? '' : 'Draw';
}

const COLUMNS = {
	date: ({ startedAt }) => dayjs(startedAt).format('YYYY-MM-DD HH:mm'),
	sport: ({ sport }) => sportOf(sport).label,
	sideA: ({ sideA }) => sideA.name,
	sideB: ({ sideB }) => sideB.name,
	setsA: ({ sport, setsA }) => (hasSets(sport) ? setsA : ''),
	setsB: ({ sport, setsB }) => (hasSets(sport) ? setsB : ''),
	// A spreadsheet would read 25:20 as a time.
	setScores: (summary) => setScoresWords(summary, { dash: true }),
	durationMin: minutesPlayed,
	winner: winnerCell,
};

export const csvRowOf = (summary) => Object.values(COLUMNS).map((cell) => cell(summary));

export const csvOf = (rows) =>
	`${BYTE_ORDER_MARK}${Papa.unparse([Object.keys(COLUMNS), ...rows], { escapeFormulae: true })}\r\n`;
