import { screen } from '@testing-library/react-native';
import { AccessibilityInfo } from 'react-native';
import { find, get, openApp, play, points, start, tables, tap, type } from '../testing/screens';

let app;
beforeEach(async () => {
	app = await openApp();
});

test('the cap chip gives both sides set point at 26:26', async () => {
	await start('volleyball', {}, ['option-cap']);
	await play('AB26');
	expect(get('rule-line')).toHaveTextContent(/cap 27/);
	for (const id of ['cue-A', 'cue-B']) expect(get(id)).toHaveTextContent('Set point');
});

test('one set goes to 25, and the deciding set comes back with a second set', async () => {
	await start('volleyball', { 'rule-setsToWin': '1' });
	await play('A15');
	expect(find('result')).toBeNull();
	await play('A10');
	expect(tables('result')).toEqual(['1 Sets Home 25 1 Away 0 0']);
	await tap('done', 'sport-volleyball');
	expect(find('rule-decidingSetPoints')).toBeNull();
	await tap('plus-setsToWin');
	expect(get('rule-decidingSetPoints')).toHaveDisplayValue('15');
});

test('no field overwrites another, and a chip changes only what it says', async () => {
	await tap('sport-volleyball');
	type('rule-pointsPerSet', '2');
	await tap('format-bestOf3');
	type('rule-pointsPerSet', '21');
	await tap('option-start', 'option-cap', 'format-twoSets');
	expect(get('rule-summary')).toHaveTextContent(
		'2 sets, both played · from 4:4 · to 21 (cap 23) · win by 2',
	);
	await tap('option-start', 'format-bestOf3');
	expect(get('rule-summary')).toHaveTextContent(
		'Best of 3 · to 21 (cap 23) · decider to 15 (cap 17) · win by 2',
	);
});

test('rules are remembered for good, and names and colours for the day', async () => {
	await start('volleyball', { 'name-input-A': ' Falcons ' }, [
		'format-bestOf3',
		'color-A',
		'color-Green',
	]);
	await tap('end', 'confirm');
	await app.relaunch();
	await tap('sport-volleyball');
	expect(get('name-input-A')).toHaveDisplayValue('Falcons');
	expect(screen.getByLabelText('Colour of side A: Green')).toBeOnTheScreen();

	await app.relaunch('2027-01-07 09:00');
	await tap('sport-volleyball');
	expect(get('name-input-A')).toHaveDisplayValue('Home');
	expect(get('format-bestOf3')).toBeChecked();
	await tap('reset-rules');
	expect(get('format-bestOf5')).toBeChecked();
});

test('an empty or repeated name disables Start and says why', async () => {
	await tap('sport-squash');
	type('name-input-B', '  ');
	expect(get('name-error-B')).toHaveTextContent(/1 to 30/);
	expect(get('start-reason')).toHaveTextContent(/1 to 30/);
	expect(get('start')).toBeDisabled();
	type('name-input-B', 'HOME');
	expect(get('name-error-B')).toHaveTextContent(/different names/);
	expect(get('start')).toBeDisabled();
});

test('VoiceOver and TalkBack are told of an error', async () => {
	await tap('sport-squash');
	type('rule-pointsPerSet', '0');
	expect(AccessibilityInfo.announceForAccessibility).toHaveBeenLastCalledWith(
		expect.stringMatching(/^Points per set must be/),
	);
});

test('End in a tennis game promises only what the result keeps', async () => {
	await start('tennis');
	await play('A3 B');
	await tap('end');
	expect(get('outcome')).toHaveTextContent(/Finished games and sets are kept/);
});

test('badminton that runs out of court time keeps both scores', async () => {
	await start('badminton');
	await play('B15 A21 B7 A9');
	await tap('end', 'confirm');
	expect(get('result')).toHaveTextContent(/Ended early/);
	expect(tables('result')).toEqual(['1 2 Sets Home 21 9 1 Away 15 7 0']);
});

test('basketball scores by its buttons only, and goes to overtime on a tie', async () => {
	await start('basketball', { 'rule-quarters': '2' });
	await tap('half-A', 'name-A', 'add-A-3', 'add-B-2', 'next-quarter');
	expect([points(), find('next-quarter')]).toEqual(['3:2', null]);
	await tap('add-B-1');
	expect(get('next-quarter')).toHaveTextContent('Overtime');
	await tap('next-quarter');
	expect(get('rule-line')).toHaveTextContent('Overtime 1');
	await tap('end', 'confirm');
	expect(get('result')).toHaveTextContent(/DrawHome3Away3.*Overtime/);
});

test.each([
	['option-cap', 'rule-pointCap', '30', 'Cap at 30', ''],
	['option-start', 'rule-setsStartAt', '2', 'Start at 2:2', '0'],
])('%s names a typed value, and turns it off', async (chip, field, text, label, off) => {
	await tap('sport-volleyball');
	type(field, text);
	expect(get(chip)).toHaveAccessibleName(label);
	expect(get(chip)).toBeChecked();
	await tap(chip);
	expect(get(field)).toHaveDisplayValue(off);
});
