import { parse } from 'csv-parse/sync';
import { BLUE, fixOf, logged, newMatch, played, RED } from '../../../testing/matches';
import { summaryOf } from '../../scoring';
import { csvOf, csvRowOf } from '../csv';
import { headlineScore, shareText, winWords } from '../resultWords';
import { setTableOf } from '../setTable';

const result = (sport, script, rules) =>
	summaryOf(logged(played(newMatch(sport, rules), script), { type: 'end' }));
const named = (summary, a, b) => ({
	...summary,
	sideA: { ...BLUE, name: a },
	sideB: { ...RED, name: b },
});
const readBack = (summaries) => parse(csvOf(summaries.map(csvRowOf)), { bom: true, columns: true });

const TENNIS = result('tennis', 'B16 A24 A12 B24 AAAABBBB6 B5 A7');
const EARLY = result('volleyball', 'B20 A25 B9 A12');
const LATE = summaryOf(
	played(logged(newMatch('volleyball', { setsToPlay: 2 }), fixOf('L:W 24:20')), 'A'),
);
const DRAW = result('soccer', 'AB2');

test.each([
	[named(TENNIS, 'Sam', 'Alex'), 'Tennis · Sam 2–1 Alex · 6:4 3:6 7:6(5)'],
	[
		result('padel', 'B16 A24 A12 B24 B7 A10', { superTiebreak: true }),
		'Padel · Blue 2–1 Red · 6:4 3:6 [10:7]',
	],
	[DRAW, 'Soccer · Blue 2–2 Red'],
	[EARLY, 'Volleyball · Blue 1–0 Red · 25:20 12:9 · ended early'],
	[result('volleyball', ''), 'Volleyball · Blue 0–0 Red · ended early'],
	[result('tennis', 'AAAABBBB6 B2 A3'), 'Tennis · Blue 0–0 Red · 6:6(3:2) · ended early'],
])('share text %#', (summary, text) => {
	expect(shareText(summary)).toBe(text);
});

test('the CSV has a BOM, CRLF and the nine columns', () => {
	expect(csvOf([TENNIS, EARLY, DRAW].map(csvRowOf))).toBe(
		[
			'\uFEFFdate,sport,sideA,sideB,setsA,setsB,setScores,durationMin,winner',
			'2027-01-06 14:05,Tennis,Blue,Red,2,1,6–4 3–6 7–6(5),68,Blue',
			'2027-01-06 14:05,Volleyball,Blue,Red,1,0,25–20 12–9,34,',
			'2027-01-06 14:05,Soccer,Blue,Red,,,2–2,3,Draw',
			'',
		].join('\r\n'),
	);
});

test.each(['Smith, J.', 'The "Aces"', 'Zoë Müller', '🏐 Spikers', 'a;b'])(
	'another parser reads %s back',
	(name) => {
		expect(readBack([named(TENNIS, name, 'Alex')])).toMatchObject([
			{ sideA: name, sideB: 'Alex', winner: name },
		]);
	},
);

test.each(['=1+1', '+1', '-1', '@SUM(A1)'])('%s stays text in a spreadsheet', (name) => {
	expect(readBack([named(TENNIS, name, name)])).toMatchObject([
		{ sideA: `'${name}`, sideB: `'${name}`, winner: `'${name}` },
	]);
});

test('a drawn pool match with a set known by its winner, in the CSV', () => {
	expect(readBack([LATE])).toMatchObject([
		{ setsA: '1', setsB: '1', setScores: 'L–W 25–20', winner: 'Draw' },
	]);
});

test('a right-to-left name is fenced in, so that the score beside it keeps its order', () => {
	expect(shareText(named(EARLY, 'מכבי', 'Red'))).toContain('\u200Eמכבי\u200E 1–0 Red');
});

test('a headline gives the winner’s sets first', () => {
	expect(headlineScore(result('volleyball', 'A25 B75'))).toBe('3–1');
});

test.each([
	[EARLY, ['1 25* 20', '2 12 9', 'Points 37 29', 'Sets 1 0']],
	[LATE, ['1 L W*', '2 25* 20', 'Sets 1 1']],
	[TENNIS, ['1 6* 4', '2 3 6*', '3 7* 6(5)', 'Sets 2* 1']],
	[DRAW, [' 2 2']],
	[
		result('padel', 'A24 B24 B7 A10', { superTiebreak: true }),
		['1 6* 0', '2 0 6*', 'TB [10]* [7]', 'Sets 2* 1'],
	],
])(
	'the set table %# has its winners marked, and a total only of known points',
	(summary, columns) => {
		const wordsOf = (column) =>
			[
				column.heading,
				...['A', 'B'].map((side) => column[side] + (column.winner === side ? '*' : '')),
			].join(' ');
		expect(setTableOf(summary, { withPoints: true }).map(wordsOf)).toEqual(columns);
	},
);

test.each(['Ana & Bea win', 'Ana/Bea win', 'Ana and Bea win', 'Sandra wins'])(
	'in padel, %s',
	(words) => {
		const name = words.replace(/ wins?$/, '');
		expect(winWords(named(result('padel', ''), name, 'Red'), 'A')).toBe(words);
	},
);
