import * as fc from 'fast-check';
import { fixOf, logged, newMatch, pair, played, withChanges } from '../../../testing/matches';
import { replayed, summaryOf, undone, withPick } from '../../scoring';
import { encodeMatch, matchOf, readMatchRecord } from '../matchRecord';
import format1 from './fixtures/format-1.json';

const decoded = (text) => matchOf(readMatchRecord(1, text));

const SAMPLES = [
	undone(
		withChanges(
			logged(played(withPick(newMatch('volleyball'), 'B'), 'AB20 A5'), fixOf('L:W 3:4')),
			{ pointCap: 27 },
		),
	),
	played(newMatch('tennis'), 'AAAABBBB6 B5 A7 A24'),
	logged(logged(played(newMatch('basketball'), 'AB9'), { type: 'quarter' }), { type: 'end' }),
];

test('a 180-rally match takes under 2 KB, and no record is short enough for the iOS manifest', () => {
	const long = played(newMatch('volleyball'), 'AB20 A5 AB20 B5 AB20 A5 AB20 B5');
	expect(Buffer.byteLength(encodeMatch(long))).toBeLessThan(2000);
	expect(encodeMatch(newMatch('counter')).length).toBeGreaterThan(1024);
});

test.each([
	['a newer version', '"version":2', '"version":3'],
	['its version changed to 1', '"version":2', '"version":1'],
	['a point moved to the other side', '"log":"A', '"log":"B'],
	['one digit changed', '"setsToWin":3', '"setsToWin":2'],
])('a record with %s is refused', (_, from, to) => {
	const text = encodeMatch(played(newMatch('volleyball'), 'A3'));
	expect(text).toContain(from);
	expect(() => readMatchRecord(1, text.replace(from, to))).toThrow();
});

test('a record under another match’s key is refused', () => {
	expect(() => readMatchRecord(2, encodeMatch(newMatch('soccer')))).toThrow(/another number/);
});

test.each([
	['a point moved to the other side', '"log":"A', '"log":"B'],
	['a digit of a set changed', '{"a":30,', '{"a":39,'],
	['a time changed', '"log":"Affk', '"log":"Affj'],
	['a letter that is no event', 'X0"', 'Z0"'],
	['a winner', '"winner":null', '"winner":"A"'],
])('a format 1 record with %s is refused', (_, from, to) => {
	expect(format1['match:4']).toContain(from);
	expect(() => readMatchRecord(4, format1['match:4'].replace(from, to))).toThrow();
});

test.each([
	['25:20 20:25 15:10', 'A', [2, 1]],
	['25:20 20:25 16:17', 'B', [1, 2]],
	['25:20 20:25 15:14', null, [1, 1]],
	['25:20 15:10', null, [1, 0]],
	['25:20 17:16', null, [1, 0]],
	['25:20 26:27', null, [1, 1]],
])('format 1’s best of 3, capped at 27 and 17, counts the sets of %s', (scores, winner, sets) => {
	const { data } = JSON.parse(format1['match:13']);
	Object.assign(data.rules, { setsToWin: 2, pointCap: 27, decidingSetCap: 17 });
	const summary = {
		events: winner ? 1 : 2,
		lastEventAt: data.startedAt,
		status: winner ? 'finished' : 'abandoned',
		winner,
		setScores: scores.split(' ').map(pair),
	};
	const log = `S0=${scores.replaceAll(' ', ',')}${winner ? '' : 'X0'}`;
	const text = JSON.stringify({ version: 1, data: { ...data, picks: [], summary, log } });
	const { setsA, setsB } = readMatchRecord(13, text).summary;
	expect([setsA, setsB]).toEqual(sets);
});

test('seeded damage is either refused, or has changed nothing', () => {
	const scraps = fc.oneof(
		fc.string({ maxLength: 3 }),
		fc.constantFrom('', 'A', 'B', 'E', '9', '-', 'null', '[]', '{}', '"', '1e999'),
	);
	let refusals = 0;
	fc.assert(
		fc.property(
			fc.constantFrom(...SAMPLES),
			fc.noBias(fc.nat(9999)),
			fc.nat(6),
			scraps,
			(sample, place, length, scrap) => {
				const text = encodeMatch(sample).trimEnd();
				const at = place % text.length;
				let match = sample;
				try {
					match = decoded(text.slice(0, at) + scrap + text.slice(at + length));
				} catch {
					refusals += 1;
				}
				expect(match).toEqual(sample);
			},
		),
		{ numRuns: 4000 },
	);
	expect(refusals).toBeGreaterThan(3000);
});

describe('what is written can be read back', () => {
	const point = (side, value, at) => ({ type: 'point', side, value, at });

	test('a +5 button', () => {
		const match = logged(newMatch('basketball', { pointButtons: [1, 5] }), point('B', 5));
		expect(decoded(encodeMatch(match)).score.b).toBe(5);
	});

	test('an edited earlier event, and a changed start', () => {
		const match = played(newMatch('volleyball'), 'A5');
		const edited = replayed({ ...match, log: match.log.with(1, { ...match.log[1], side: 'B' }) });
		const moved = { ...edited, startedAt: '2027-01-06T19:00:00.000Z' };
		for (const one of [edited, moved]) expect(decoded(encodeMatch(one))).toEqual(one);
	});

	test('an event that the rules would not allow today', () => {
		const match = replayed({ ...newMatch('volleyball'), log: [point('A', 2, 5)] });
		expect(summaryOf(decoded(encodeMatch(match))).setScores).toEqual([{ a: 2, b: 0 }]);
	});

	test('or it is refused first: an event after the end, or with no time', () => {
		const won = played(newMatch('miniTennis'), 'A10');
		expect(() => replayed({ ...won, log: [...won.log, point('B', 1, 5)] })).toThrow(
			/after the end/,
		);
		expect(() => encodeMatch(replayed({ ...won, log: [point('A', 1, NaN)] }))).toThrow(
			/no valid time/,
		);
	});
});
