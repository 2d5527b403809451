import { fixOf, logged, newMatch, played, rallies, withChanges } from '../../../testing/matches';
import { serverOf, undone, withPick } from '..';

const server = (match) => serverOf(match.score);
const GAMES_ALL = 'AAAABBBB6';

/** Who serves each of these rallies. */
function servers(start, script) {
	let match = start;
	return rallies(script)
		.map((side) => {
			const serving = server(match);
			match = played(match, side);
			return serving;
		})
		.join('');
}

describe('volleyball', () => {
	const match = newMatch('volleyball');

	test('the rally winner serves, and sets are opened in turn', () => {
		expect(servers(match, 'B B A B')).toBe('ABBA');
		expect(['A25', 'A50', 'A50 B25'].map((script) => server(played(match, script)))).toEqual([
			'B',
			'A',
			'B',
		]);
	});

	test('the deciding set waits for a toss, or for a rally', () => {
		const decider = played(match, 'A50 B50');
		expect([decider, withPick(decider, 'B'), played(decider, 'A')].map(server)).toEqual([
			null,
			'B',
			'A',
		]);
	});

	test('a wrong first server can be put right', () => {
		const picked = withPick(undone(undone(undone(played(match, 'A B A')))), 'B');
		expect(server(picked)).toBe('B');
		expect(server(played(picked, 'B25'))).toBe('A');
	});

	test('later sets alternate from the latest pick, which Undo drops with its set', () => {
		const picked = withPick(played(match, 'A25'), 'A');
		expect(server(played(picked, 'A25'))).toBe('B');
		expect(server(undone(played(picked, 'B')))).toBe('A');
		expect(server(played(undone(picked), 'A'))).toBe('B');
	});

	test('a pick within a set says who serves now, and leaves the order of sets alone', () => {
		const picked = withPick(played(match, 'A24'), 'B');
		expect([picked, played(picked, 'A')].map(server)).toEqual(['B', 'B']);
	});

	test('after a late join nobody is known to serve, or to open the next set', () => {
		const joined = logged(match, fixOf('24:10'));
		const picked = withPick(joined, 'B');
		expect([joined, picked, played(picked, 'A')].map(server)).toEqual([null, 'B', null]);
	});

	test('a Fix in a match scored from its start keeps the order of sets', () => {
		expect(server(played(logged(played(match, 'B10 A18'), fixOf('24:10')), 'A'))).toBe('B');
	});

	test('a stored Fix that does not vouch for the first server is judged by what it missed', () => {
		for (const begun of [played(match, 'A'), withPick(match, 'B')]) {
			expect(server(played(logged(begun, fixOf('24:10')), 'A'))).toBeNull();
		}
	});

	test('a pick does not outlive a Fix', () => {
		const picked = withPick(played(match, 'A25 A2 B'), 'A');
		expect(server(logged(picked, fixOf('25:0 19:17')))).toBeNull();
	});

	test('a pick outlasts the Undo of a change of rules before it', () => {
		expect(server(undone(withPick(withChanges(match, { setsToWin: 2 }), 'B')))).toBe('B');
	});
});

test.each(['badminton', 'squash'])("%s: a set's winner opens the next", (sport) => {
	const match = newMatch(sport);
	const points = match.score.rules.pointsPerSet;
	expect(server(played(match, `A${points}`))).toBe('A');
	expect(server(played(match, `A${points} B${points}`))).toBe('B');
});

describe('table tennis', () => {
	const match = newMatch('tableTennis');

	test('two each, one each from 10:10, and sets are opened in turn', () => {
		expect(servers(match, 'AB10 AB2 A2')).toBe(`${'AABB'.repeat(5)}ABABAB`);
		expect(servers(played(match, 'A11'), 'A4')).toBe('BBAA');
	});

	test('after a late join the rotation is not guessed', () => {
		expect(server(played(logged(match, fixOf('3:2')), 'A'))).toBeNull();
	});

	test('a corrected server outlasts an Undo within the set', () => {
		const corrected = withPick(played(match, 'A11 A3 B2'), 'A');
		expect(servers(undone(corrected), 'A4')).toBe('AABB');
	});

	test('a pick after a fix sets the rotation', () => {
		expect(servers(withPick(logged(match, fixOf('3:2')), 'B'), 'A4')).toBe('BAAB');
	});
});

describe('tennis', () => {
	const match = newMatch('tennis');

	test('a tiebreak is served A, BB, AA', () => {
		expect(servers(played(match, GAMES_ALL), 'AB4')).toBe('ABBAABBA');
	});

	test('a corrected server outlasts an Undo into the game before', () => {
		const corrected = withPick(played(match, 'A4'), 'A');
		expect([undone(corrected), played(undone(corrected), 'A')].map(server)).toEqual(['B', 'A']);
	});

	test('Undo restores the server', () => {
		const tiebreak = played(match, `${GAMES_ALL} A`);
		expect([server(tiebreak), server(undone(tiebreak))]).toEqual(['B', 'A']);
	});

	test('A opens set 2 after 7:5, and B after 7:6', () => {
		expect(server(played(match, 'AAAABBBB5 A8'))).toBe('A');
		expect(server(played(match, `${GAMES_ALL} A7`))).toBe('B');
	});

	test('a super tiebreak is opened by whoever is next', () => {
		const decider = played(newMatch('padel', { superTiebreak: true }), 'B4 A24 B24');
		expect(servers(decider, 'A5')).toBe('BAABB');
	});
});

test.each(['pickleball', 'miniTennis', 'soccer'])('%s has no serve marker', (sport) => {
	expect(server(withPick(newMatch(sport), 'B'))).toBeNull();
});
