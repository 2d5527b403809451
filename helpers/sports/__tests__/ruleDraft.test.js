import { SPORTS } from '../catalog';
import { draftInForce, draftOf, readDraft, steppedText } from '../ruleDraft';
import { fieldsOf, shownFieldsOf } from '../ruleFields';
import { rulePhrasesOf } from '../ruleWords';

const read = (changes, sport = 'volleyball') => readDraft(sport, { ...draftOf(sport), ...changes });
const field = (key) => fieldsOf('volleyball').find((one) => one.key === key);

test.each(SPORTS)('the preset of $id is valid as it stands', ({ id, preset }) => {
	expect(read({}, id)).toEqual({ rules: preset, errors: {} });
});

test.each([' 25 ', '025', '２５', '٢٥', '۲۵', '२५', '25\u00A0'])('%j is 25', (pointsPerSet) => {
	expect(read({ pointsPerSet }).rules.pointsPerSet).toBe(25);
});

test.each(['25.5', '2,5', '-1', 'abc', '', '0', '100', '1e1', '2 5', '2²'])(
	'%j names the field and its range',
	(pointsPerSet) => {
		expect(read({ pointsPerSet })).toEqual({
			rules: null,
			errors: { pointsPerSet: 'Points per set must be a whole number from 1 to 99.' },
			wrongField: 'Points per set',
		});
	},
);

test.each([
	[{ pointsPerSet: '11', pointCap: '10' }, 'pointCap'],
	[{ pointCap: '25' }, 'pointCap'],
	[{ pointCap: 'x' }, 'pointCap'],
	[{ pointsPerSet: '2', requiredLead: '3' }, 'requiredLead'],
	[{ decidingSetPoints: '1' }, 'decidingSetPoints'],
	[{ pointCap: '27', decidingSetCap: '15' }, 'decidingSetCap'],
	[{ pointCap: '27', decidingSetPoints: '27' }, 'decidingSetCap'],
	[{ setsToWin: '6' }, 'setsToWin'],
	[{ playsEverySet: true, setsToPlay: '1' }, 'setsToPlay'],
	[{ setsStartAt: '25' }, 'setsStartAt'],
])('%j has one error, on %s', (changes, key) => {
	expect(Object.keys(read(changes).errors)).toEqual([key]);
});

test('one set to win turns off the deciding set and the super tiebreak', () => {
	expect(read({ setsToWin: '1', pointCap: '27', decidingSetCap: '17' }).rules).toMatchObject({
		decidingSetPoints: null,
		decidingSetCap: null,
	});
	expect(read({ setsToWin: '1', superTiebreak: true }, 'padel').rules.superTiebreak).toBe(false);
});

test('the tiebreak follows the games per set', () => {
	expect(read({ pointsPerSet: '4' }, 'tennis').rules.tiebreakAt).toBe(4);
	expect(read({ tiebreakAt: false }, 'tennis').rules.tiebreakAt).toBeNull();
});

test.each([
	['soccer', ''],
	['basketball', 'useQuarters quarters'],
	['badminton', 'setsToWin pointsPerSet requiredLead pointCap'],
	['tennis', 'setsToWin pointsPerSet advantage tiebreakAt superTiebreak'],
])('%s shows only its own rules', (sport, keys) => {
	expect(
		shownFieldsOf(sport, draftOf(sport))
			.map(({ key }) => key)
			.join(' '),
	).toBe(keys);
});

test.each([
	['2', null],
	['3', 15],
	['4', null],
])('%s sets to play have the deciding set %j', (setsToPlay, decidingSetPoints) => {
	expect(read({ playsEverySet: true, setsToPlay }).rules).toMatchObject({
		setsToWin: null,
		decidingSetPoints,
	});
});

test('the form of a match under way gives its rules, and has the numbers that they hide', () => {
	const { rules } = read({ playsEverySet: true, setsToPlay: '2', setsStartAt: '4' });
	const draft = draftInForce({ sport: 'volleyball', rules }, draftOf('volleyball'));
	expect([read(draft).rules, draft.decidingSetPoints, draft.setsToWin]).toEqual([rules, '15', '3']);
});

test('a cap steps between empty and the first value that is allowed', () => {
	const draft = draftOf('volleyball');
	expect(steppedText(draft, field('pointCap'), 1)).toBe('26');
	expect(steppedText({ ...draft, pointCap: '26' }, field('pointCap'), -1)).toBe('');
});

test.each([
	[{}, 'Best of 5 · to 25 · decider to 15 · win by 2'],
	[{ decidingSetPoints: '25' }, 'Best of 5 · to 25 · win by 2'],
	[{ playsEverySet: true, setsToPlay: '2' }, '2 sets, both played · to 25 · win by 2'],
])('the summary of %j says nothing twice', (changes, words) => {
	expect(rulePhrasesOf('volleyball', read(changes).rules).join(' · ')).toBe(words);
});
