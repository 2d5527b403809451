// End, Fix and the rules sheet, opened at every step of random matches.
import * as fc from 'fast-check';
import { anyActions, anyMatch, anyRules } from '../../../testing/arbitraries';
import { acted, played, relaunched } from '../../../testing/matches';
import {
	isInProgress,
	isRefusal,
	redone,
	serverOf,
	summaryOf,
	undone,
	winnerOfSet,
	withEvent,
	withFix,
	withPick,
	withRules,
} from '../../scoring';
import { hasRallySets, SPORTS } from '../../sports/catalog';
import { endChoicesOf, fixDraftOf, outcomeLine, readFixDraft, withWonSet } from '..';

const AT = Date.parse('2027-01-06T20:00:00.000Z');

const side = fc.constantFrom('A', 'B');
const anyEdits = fc.array(
	fc.record({
		kind: fc.constantFrom('points', 'points', 'points', 'add', 'remove', 'set'),
		side,
		text: fc.nat(7).map(String),
	}),
	{ minLength: 1, maxLength: 4 },
);

function edited(score, draft, { kind, side: who, text }) {
	const typed = { [who.toLowerCase()]: text };
	if (kind === 'add') return withWonSet(score, draft, who);
	if (kind === 'remove') return { ...draft, sets: draft.sets.slice(1) };
	if (kind === 'points') return { ...draft, points: { ...draft.points, ...typed } };
	return { ...draft, sets: draft.sets.map((set, row) => (row ? set : { ...set, ...typed })) };
}

/** Calls `check(match, sheets)` wherever a match is in progress. */
function withSheets(sport, check) {
	const inputs = fc.infiniteStream(fc.tuple(anyEdits, anyRules(sport)));
	let fixes = 0;
	fc.assert(
		fc.property(anyMatch(sport), anyActions(sport), inputs, (start, actions, stream) => {
			actions.reduce((match, action) => {
				const { score } = match;
				if (!isInProgress(score)) return undone(match);
				const [edits, rules] = stream.next().value;
				const draft = edits.reduce((one, edit) => edited(score, one, edit), fixDraftOf(score));
				const form = readFixDraft(score, draft);
				const fixed = isRefusal(form.problem) ? match : withFix(match, form.fix, AT);
				if (fixed !== match) fixes += 1;
				const endings = endChoicesOf(match).map(({ event }) =>
					withEvent(match, { ...event, at: AT }),
				);
				check(match, { form, fixed, outcomes: [fixed, withRules(match, rules, AT), ...endings] });
				return action.type === 'fix' ? fixed : acted(match, action);
			}, start);
		}),
		{ numRuns: sport === 'volleyball' ? 30 : 6 },
	);
	expect(fixes > 50).toBe(hasRallySets(sport));
}

/** What an outcome line claims, in the fields of the stored match. */
function claimsOf(line, swapped) {
	const [, set, ...points] = /Set (\d) (?:starts|goes on) at (\d+):(\d+)\.$/.exec(line) ?? [];
	const winner = { Blue: 'A', Red: 'B' }[/^(\w+) (?:win|take)/.exec(line)?.[1]] ?? null;
	if (set) {
		const [a, b] = (swapped ? points.reverse() : points).map(Number);
		return {
			status: 'inProgress',
			currentSet: Number(set),
			a,
			b,
			...(winner && { takers: { [/ set (\d)/.exec(line)[1] - 1]: winner } }),
		};
	}
	const [, first, mark, second] = /(\d+)([–:])(\d+)\.$/.exec(line) ?? [];
	if (!mark) return { status: 'abandoned', winner };
	const pair = winner === 'B' ? `${second} ${first}` : `${first} ${second}`;
	return { status: 'finished', winner, [mark === ':' ? 'onlySet' : 'tally']: pair };
}

function factsOf(match) {
	const { a, b, sets, setsA, setsB } = match.score;
	return {
		...summaryOf(match),
		a,
		b,
		takers: { ...sets.map(winnerOfSet) },
		onlySet: sets.length === 1 && `${sets[0].a} ${sets[0].b}`,
		tally: sets.length ? `${setsA} ${setsB}` : `${a} ${b}`,
	};
}

describe.each(['volleyball', 'badminton', 'tableTennis', 'tennis', 'basketball'])('%s', (sport) => {
	test('the outcome line agrees with what is then stored, which Undo and Redo give back', () => {
		withSheets(sport, (match, { outcomes }) => {
			for (const after of outcomes.filter((one) => one.score.seq > match.score.seq)) {
				const stored = relaunched(after);
				expect(factsOf(stored)).toMatchObject(claimsOf(outcomeLine(match, after), match.swapped));
				expect(JSON.stringify(redone(relaunched(undone(after))))).toBe(JSON.stringify(stored));
			}
		});
	});
});

describe.each(SPORTS.map(({ id }) => id).filter(hasRallySets))('a Fix in %s', (sport) => {
	test('that is saved unchanged stores nothing', () => {
		withSheets(sport, (match) => {
			const { fix, problem } = readFixDraft(match.score, fixDraftOf(match.score));
			expect(problem).toBeNull();
			expect(withFix(match, fix, AT)).toBe(match);
		});
	});

	test('stores the points that it showed', () => {
		withSheets(sport, (match, { form, fixed }) => {
			const { score } = fixed;
			const now = score.sets[form.fix.sets.length] ?? (isInProgress(score) && score);
			if (fixed !== match && now) expect({ a: `${now.a}`, b: `${now.b}` }).toEqual(form.points);
		});
	});
});

test.each(['volleyball', 'badminton', 'squash'])(
	'no Fix in %s marks a server who could not be serving',
	(sport) => {
		withSheets(sport, ({ score: before }, { fixed: { score } }) => {
			const server = serverOf(score);
			const keepsPick = before.pick && score.a === before.a && score.b === before.b;
			if (!server || keepsPick || score === before) return;
			if (!score.isAtSetStart) expect(score[server.toLowerCase()]).toBeGreaterThan(score.setStart);
			else if (sport !== 'volleyball' && score.sets.length)
				expect(server).toBe(winnerOfSet(score.sets.at(-1)));
		});
	},
);

test.each(['tableTennis', 'volleyball'])(
	'where the serve rotates in %s, fixing to a score marks the same server as playing to it',
	(sport) => {
		const script = fc.array(side, { maxLength: 14, size: 'max' }).map((sides) => sides.join(''));
		fc.assert(
			fc.property(anyMatch(sport), side, script, script, (start, first, seen, missed) => {
				const match = played(withPick(start, first), seen);
				const { score } = played(match, missed);
				fc.pre(isInProgress(score) && (sport === 'tableTennis' || score.isAtSetStart));
				const draft = { ...fixDraftOf(score), points: { a: `${score.a}`, b: `${score.b}` } };
				const fixed = withFix(match, readFixDraft(match.score, draft).fix, AT).score;
				expect([fixed.sets, fixed.a, fixed.b, serverOf(fixed)]).toEqual([
					score.sets,
					score.a,
					score.b,
					serverOf(score),
				]);
			}),
			{ numRuns: 400 },
		);
	},
);
