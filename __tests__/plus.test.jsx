import { fireEvent, screen } from '@testing-library/react-native';
import { impactAsync } from 'expo-haptics';
import { shareAsync } from 'expo-sharing';
import { Share } from 'react-native';
import { captureRef } from 'react-native-view-shot';
import * as engine from '../helpers/scoring/engine';
import { failing, failWith } from '../testing/createDisk';
import {
	addTeam,
	buyPlus,
	find,
	get,
	openApp,
	play,
	playSoccer,
	points,
	returnToForeground,
	sharedFile,
	start,
	tables,
	tap,
	type,
	wait,
} from '../testing/screens';

test.each([
	['cancel', /Purchase cancelled/],
	['fail', /did not go through.*refused/],
])('a purchase that the store answers with %s stays free and says so', async (outcome, words) => {
	const app = await openApp();
	await tap('history-link');
	app.services.billing.outcome = outcome;
	await tap('buy-plus_monthly');
	expect(get('toast')).toHaveTextContent(words);
	expect(get('buy-plus_monthly')).toBeEnabled();
});

test('plans that cannot be loaded can be tried again, and Restore says what it found', async () => {
	const app = await openApp({ prepare: ({ billing }) => (billing.outcome = 'fail') });
	await tap('history-link');
	app.services.billing.outcome = 'succeed';
	await tap('retry-plans', 'restore');
	expect(get('toast')).toHaveTextContent(/No active subscription/);
	await app.services.billing.purchase('plus_monthly');
	await tap('restore');
	expect(find('paywall')).toBeNull();
});

test('every Plus feature opens the Paywall, and buying returns to where the user was', async () => {
	await openApp();
	for (const way of [['players-link'], ['sport-soccer', 'pick-A']]) {
		await tap(...way);
		expect(get('paywall')).toBeOnTheScreen();
		await tap('back');
	}
	await tap('start', 'end', 'confirm', 'share', 'buy-plus_monthly');
	expect(get('share')).toHaveAccessibleName('Share');
});

test('the banner shows for free users, collapses with no fill, and is never requested for Plus', async () => {
	let fills = true;
	const request = jest.fn(async () => (fills ? { text: 'Banner' } : null));
	const app = await openApp({ prepare: ({ adSlot }) => (adSlot.request = request) });
	expect(get('ad-banner')).toHaveTextContent('Banner');
	fills = false;
	await app.relaunch();
	expect(find('ad-banner')).toBeNull();
	await buyPlus();
	request.mockClear();
	await app.relaunch();
	await start('soccer');
	expect(request).not.toHaveBeenCalled();
});

test('returning to the foreground after midnight purges', async () => {
	const app = await openApp();
	await playSoccer();
	jest.setSystemTime(new Date('2027-01-07T00:01'));
	await returnToForeground();
	expect([find('match-row'), app.disk.matchKeys()]).toEqual([null, []]);
});

test('History deletes only after asking, and export needs a match', async () => {
	const app = await openApp();
	await buyPlus();
	await playSoccer();
	await tap('history-link');
	shareAsync.mockRejectedValueOnce(new Error('No app can open it'));
	await tap('export-csv');
	expect(get('toast')).toHaveTextContent(/export failed.*No app can open it/);

	fireEvent(get('match-row'), 'accessibilityAction', { nativeEvent: { actionName: 'delete' } });
	await tap('cancel');
	expect(app.disk.matchKeys()).toHaveLength(1);
	await tap('match-row', 'delete', 'confirm');
	expect([find('match-row'), app.disk.matchKeys()]).toEqual([null, []]);
	expect(get('export-csv')).toBeDisabled();
});

test('a result is shared as text and as a picture', async () => {
	const share = jest.spyOn(Share, 'share').mockResolvedValue({});
	captureRef.mockResolvedValue('/tmp/result.png');
	await openApp();
	await buyPlus();
	await start('soccer');
	await tap('end', 'confirm', 'share', 'share-text', 'done', 'match-row', 'share', 'share-picture');
	expect(share).toHaveBeenCalledWith({ message: 'Soccer · Home 0–0 Away' });
	expect(shareAsync).toHaveBeenCalledWith('file:///tmp/result.png', expect.anything());
});

test('renaming and deleting a saved team changes no match and no CSV row', async () => {
	const app = await openApp();
	await buyPlus();
	await addTeam('Otters');
	await start('soccer', {}, ['pick-A', 'player-row']);
	await tap('end', 'confirm', 'done');
	const stored = app.disk.items.get('match:1');

	await tap('players-link', 'player-row');
	type('player-name', 'Seals');
	await tap('confirm');
	expect(get('player-row')).toHaveTextContent(/Seals/);
	await tap('player-row', 'delete-player', 'confirm');
	expect(screen.getByText('No saved players yet')).toBeOnTheScreen();

	await tap('back', 'history-link', 'export-csv');
	expect(app.disk.items.get('match:1')).toBe(stored);
	expect(sharedFile()).toContain('Soccer,Otters,Away');
});

test('after a lapse, history is locked and players are read-only until resubscribing', async () => {
	const app = await openApp();
	await buyPlus();
	await addTeam('Otters');
	await playSoccer();
	await app.relaunch('2027-01-20 14:00');
	await tap('players-link', 'player-row');
	expect(find('player-name')).toBeNull();
	await tap('back', 'history-link');
	expect(screen.getByText(/open the 1 match that it kept/)).toBeOnTheScreen();
	expect(get('buy-plus_yearly')).toHaveTextContent('Subscribe yearly$9.99 a year');
	await tap('buy-plus_yearly', 'history-link');
	expect(tables('match-row')).toEqual(['Home 2 Away 1']);
});

test('a damaged match is reported on Home until it is deleted, and the others open', async () => {
	const app = await openApp();
	await playSoccer();
	await playSoccer();
	app.disk.cutInHalf('match:1');
	const damaged = app.disk.items.get('match:1');
	await app.relaunch();
	expect(get('damage-notice')).toHaveTextContent(/1 stored match could not be read.*cut short/);
	await tap('match-row');
	expect(get('result-card')).toHaveTextContent(/2–1/);
	await app.relaunch('2027-01-07 09:00');
	expect(app.disk.items.get('match:1')).toBe(damaged);
	await tap('delete-unreadable', 'confirm');
	expect([find('damage-notice'), app.disk.matchKeys()]).toEqual([null, []]);
});

test('remembered rules that can never be read keep nothing shut, and can be reset', async () => {
	const app = await openApp();
	await playSoccer();
	app.disk.failsToRead = failing('drafts');
	await app.relaunch();
	expect(get('unreadable-notice')).toHaveTextContent(/remembered rules could not be read/);
	await tap('reset-unreadable', 'confirm');
	await start('squash');
	expect([find('toast'), app.disk.items.get('drafts')]).toEqual([
		null,
		expect.stringContaining('squash'),
	]);
});

test('a match that a failed read left in progress is offered beside the newer one', async () => {
	const app = await openApp();
	await start('squash');
	await play('A3');
	app.disk.failsToRead = failing('match:1');
	await app.relaunch();
	expect([find('resume'), find('damage-notice') !== null]).toEqual([null, true]);
	await start('soccer');
	app.disk.failsToRead = () => false;
	await tap('back');
	expect([find('damage-notice'), tables('resume')]).toEqual([null, ['Home 0 Away 0']]);
	await tap('resume-other');
	expect(points()).toBe('3:0');
});

test('Settings names a trial, and after a lapse deletes the locked history on asking', async () => {
	const app = await openApp();
	await buyPlus();
	await playSoccer();
	await tap('settings-link');
	expect(get('subscription-status')).toHaveTextContent('Plus trial until 13 January 2027.');
	await app.relaunch('2027-01-20 14:00');
	await tap('settings-link', 'delete-history', 'cancel');
	expect(app.disk.matchKeys()).toHaveLength(1);
	await tap('delete-history', 'confirm');
	expect([find('delete-history'), app.disk.matchKeys()]).toEqual([null, []]);
	expect(get('subscription-status')).toHaveTextContent('Free. Plus has ended.');
	await tap('see-plans');
	expect(screen.getByText('Plus has ended.')).toBeOnTheScreen();
});

test('a subscriber who is offline past the grace is not told that Plus has ended', async () => {
	let outcome = 'succeed';
	const app = await openApp({ prepare: (services) => (services.billing.outcome = outcome) });
	await buyPlus();
	outcome = 'fail';
	await app.relaunch('2027-01-20 14:00');
	await tap('settings-link');
	expect(get('subscription-status')).toHaveTextContent(
		/Plus is locked until the store confirms it/,
	);
});

test('Today is in order of the time shown, and speaks of midnight only where it applies', async () => {
	const app = await openApp();
	await start('hockey');
	await app.relaunch('2027-01-09 10:00');
	expect(get('today-heading')).toHaveTextContent('Today');
	await tap('resume', 'end', 'confirm', 'done');
	await wait(60_000);
	await playSoccer();
	await wait(60_000);
	fireEvent.press(screen.getByLabelText(/^Hockey.*10:00$/));
	await wait();
	await tap('detail-undo', 'end', 'confirm', 'done');
	expect(screen.getAllByTestId('match-row').map(({ props }) => props.accessibilityLabel)).toEqual([
		'Hockey · Home 0–0 Away, 10:02',
		'Soccer · Home 2–1 Away, 10:01',
	]);
	expect(get('today-heading')).toHaveTextContent('Today · kept until midnight');
	await buyPlus();
	expect(get('today-heading')).toHaveTextContent('Today');
});

test('settings are kept, and consent is asked once', async () => {
	const app = await openApp({ consent: 'consent-allow' });
	await tap('settings-link', 'vibration', 'stats-consent', 'appearance-night');
	await app.relaunch();
	await tap('settings-link');
	expect(get('appearance-night')).toBeChecked();
	expect(screen.getByText(`Version ${require('../package.json').version}`)).toBeOnTheScreen();
	await tap('back');
	await start('soccer');
	await play('A');
	expect([impactAsync.mock.calls, app.services.stats.events]).toEqual([[], []]);
});

test('a result says "kept until midnight" only if the purge will take it', async () => {
	const app = await openApp();
	async function saysMidnight() {
		const says = () => screen.queryByText(/kept until midnight/) !== null;
		await start('soccer');
		await tap('end', 'confirm');
		const onResult = says();
		await tap('done', 'match-row');
		const inDetail = says();
		await tap('back');
		return [onResult, inDetail];
	}
	expect(await saysMidnight()).toEqual([true, true]);
	await buyPlus();
	expect(await saysMidnight()).toEqual([false, false]);
	await app.relaunch('2027-01-20 14:00');
	expect(await saysMidnight()).toEqual([true, true]);

	await app.relaunch('2027-01-21 14:00');
	await tap('settings-link');
	expect(get('subscription-status')).toHaveTextContent(/the 2 matches that it kept/);
	expect(app.disk.matchKeys()).toHaveLength(2);
});

test('a fault of the app’s own is shown with its cause, and is no reason to delete a match', async () => {
	const app = await openApp();
	await start('squash');
	const replay = jest.spyOn(engine, 'replay').mockImplementation(failWith('x is not a function'));
	await app.relaunch();
	expect(get('damage-notice')).toHaveTextContent(/fault is the app’s.*x is not a function/);
	expect(find('delete-unreadable')).toBeNull();
	replay.mockRestore();
	await app.relaunch();
	expect([find('damage-notice'), find('resume') !== null]).toEqual([null, true]);
});
