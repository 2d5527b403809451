import { recordTextOf } from '../../helpers/storage/recordText';
import { afterDelay, createDisk, failing, failWith } from '../../testing/createDisk';
import { launch, setClock } from '../../testing/sessions';
import { STORE_PATIENCE_MS } from '../createPlusStore';

let disk;
beforeEach(() => {
	disk = createDisk();
});

const at = (time, options) => {
	setClock(time);
	return launch(disk, options);
};

async function subscribed(time, plan = 'plus_yearly') {
	const app = await at(time);
	await app.plus.getState().purchase(plan);
	return app;
}

describe('the midnight purge', () => {
	test('goes by when a match ended, so one played across midnight is kept for that day', async () => {
		const app = await at('2027-01-06 23:50');
		await app.playSoccer();
		await app.start('soccer');
		setClock('2027-01-07 00:10');
		await app.end();
		await app.checkAndTidy();
		expect(disk.matchKeys()).toEqual(['match:2']);
		expect((await at('2027-01-07 23:59')).history.getState().today).toHaveLength(1);
		await at('2027-01-08 00:00');
		expect(disk.matchKeys()).toEqual([]);
	});

	test.each([
		['forward', '2027-03-13', '2027-03-14', '2027-03-15'],
		['back', '2027-11-06', '2027-11-07', '2027-11-08'],
	])('keeps to local midnight on the day the clocks go %s', async (_, eve, day, next) => {
		await (await at(`${eve} 23:45`)).playSoccer();
		await (await at(`${day} 00:15`, { tidies: false })).playSoccer();
		await at(`${day} 23:45`);
		expect(disk.matchKeys()).toEqual(['match:2']);
		await at(`${next} 00:15`);
		expect(disk.matchKeys()).toEqual([]);
	});

	test('never takes a match in progress, which counts as today’s once it ends', async () => {
		await (await at('2027-01-06 14:00')).start();
		const app = await at('2027-02-06 14:00');
		await app.end();
		expect((await at('2027-02-06 15:00')).history.getState().today).toMatchObject([
			{ id: 1, playedMs: 0 },
		]);
	});

	test('spares the match on screen until the user leaves it', async () => {
		const app = await at('2027-01-06 23:50');
		await app.playSoccer();
		const leave = app.history.getState().holdOnScreen(1);
		setClock('2027-01-07 00:10');
		await app.checkAndTidy();
		expect(disk.matchKeys()).toEqual(['match:1']);
		leave();
		await jest.advanceTimersByTimeAsync(10);
		expect(disk.matchKeys()).toEqual([]);
	});

	test('keeps a match that ended on the stroke of midnight, and not one a moment before', async () => {
		const app = await at('2027-01-06 14:00');
		for (const now of ['2027-01-06T23:59:59.999', '2027-01-07T00:00:00.000']) {
			jest.useFakeTimers({ now: new Date(now) });
			await app.playSoccer();
		}
		await at('2027-01-07 09:00');
		expect(disk.matchKeys()).toEqual(['match:2']);
	});

	test('stops when Plus is bought while it waits its turn', async () => {
		await (await at('2027-01-06 14:00')).playSoccer();
		const app = await at('2027-01-07 09:00', { tidies: false });
		await app.plus.getState().check();
		disk.aroundWrite = afterDelay(50);
		const busy = app.settings.getState().update((settings) => settings);
		const bought = app.plus.getState().purchase('plus_monthly');
		await jest.advanceTimersByTimeAsync(5);
		expect(app.plus.getState().status).toBe('free');
		await Promise.all([app.history.getState().purge(), busy, bought]);
		expect(disk.matchKeys()).toEqual(['match:1']);
	});

	test('runs offline for someone who never subscribed', async () => {
		await (await at('2027-01-06 14:00')).playSoccer();
		await at('2027-01-07 14:00', { outcome: 'fail' });
		expect(disk.matchKeys()).toEqual([]);
	});
});

describe("a subscriber's history", () => {
	test('survives a lapse and shows again on resubscribing, with no second trial', async () => {
		await (await at('2027-01-06 10:00')).playSoccer();
		await (await subscribed('2027-01-06 14:00')).playSoccer();

		const lapsed = await at('2027-01-20 14:00');
		expect(lapsed.isPlus()).toBe(false);
		expect((await lapsed.plus.getState().loadProducts()).map((plan) => plan.trialEligible)).toEqual(
			[false, false],
		);
		await lapsed.playSoccer();

		const again = await subscribed('2027-01-25 14:00');
		expect(again.plus.getState().entitlement.expiresAt).toMatch(/^2028-01-25/);
		expect(
			(await again.history.getState().readPage(null, 30)).summaries.map(({ id }) => id),
		).toEqual([2, 1]);
	});

	test.each([
		['the store cannot be reached', () => {}, 'fail'],
		['the entitlement is damaged', () => disk.cutInHalf('entitlement'), 'succeed'],
		[
			'the entitlement cannot be read',
			() => (disk.failsToRead = failing('entitlement')),
			'succeed',
		],
		['the protection is damaged', () => disk.cutInHalf('mark'), 'succeed'],
		['the protection is missing', () => disk.items.delete('mark'), 'succeed'],
	])('is not purged after a lapse while %s', async (_, harm, outcome) => {
		await (await subscribed('2027-01-06 14:00')).playSoccer();
		await (await at('2027-01-20 14:00')).playSoccer();
		harm();
		await at('2027-01-22 14:00', { outcome });
		expect(disk.matchKeys()).toEqual(['match:1', 'match:2']);
	});

	test('is not purged in the run that found the protection damaged', async () => {
		await subscribed('2027-01-06 14:00');
		disk.cutInHalf('mark');
		const app = await at('2027-01-20 14:00');
		await app.playSoccer();
		setClock('2027-01-21 09:00');
		await app.checkAndTidy();
		expect(disk.matchKeys()).toEqual(['match:1']);
	});

	test('is not purged at a midnight that falls within the purchase', async () => {
		const app = await at('2027-01-06 23:59');
		await app.playSoccer();
		app.services.billing.outcome = 'timeout';
		app.plus.getState().purchase('plus_yearly');
		app.services.billing.outcome = 'succeed';
		setClock('2027-01-07 00:01');
		await app.checkAndTidy();
		expect(disk.matchKeys()).toEqual(['match:1']);
	});

	test('is not locked by the late answer to a Restore from before the purchase', async () => {
		const app = await at('2027-01-06 14:00');
		let answer;
		app.services.billing.restore = () => new Promise((resolve) => (answer = resolve));
		const restoring = app.plus.getState().restore();
		await app.plus.getState().purchase('plus_yearly');
		answer({ isPlus: false });
		await restoring;
		expect([app.isPlus(), app.toasts.at(-1).title]).toEqual([true, 'Plus is on']);
	});

	test('is all that deleting the locked history takes, even if the index has lost today’s', async () => {
		await (await subscribed('2027-01-06 14:00')).playSoccer();
		await (await at('2027-01-13 09:00')).playSoccer();
		disk.items.set('index', recordTextOf({ lastId: 2, recentIds: [] }));
		await (await at('2027-01-13 15:00')).history.getState().removeLocked();
		expect(disk.matchKeys()).toEqual(['match:2']);
	});

	test('is never protected less than before, even if the newest matches and the index are gone', async () => {
		const app = await subscribed('2027-01-06 14:00');
		await app.playSoccer();
		await app.playSoccer();
		for (const key of ['index', 'match:2']) disk.items.delete(key);
		await at('2027-01-07 14:00');
		expect(disk.items.get('mark')).toContain('"lastProtectedId":2');
	});

	test('is protected before Plus shows, and before a match begun under Plus is written', async () => {
		const app = await at('2027-01-06 14:00');
		await app.playSoccer();
		disk.aroundWrite = (apply, key) => (key === 'mark' ? failWith('I/O error')() : apply());
		await app.plus.getState().purchase('plus_monthly');
		expect(app.isPlus()).toBe(false);
		setClock('2027-01-07 14:00');
		await app.checkAndTidy();
		expect(disk.matchKeys()).toEqual(['match:1']);

		const order = [];
		disk.aroundWrite = (apply, key) => order.push(key) && apply();
		await app.plus.getState().restore();
		await app.start();
		expect(order).toEqual(['mark', 'entitlement', 'mark', 'index', 'match:2']);
	});
});

describe('the entitlement', () => {
	// The trial ends on the 13th at 14:00, and the store last answers on the 12th at 14:00.
	test.each([
		['2027-01-13 13:59', 'succeed', true],
		['2027-01-13 14:01', 'succeed', false],
		['2027-01-15 13:59', 'fail', true],
		['2027-01-15 14:01', 'fail', false],
	])('at %s, when the store would %s, gives Plus: %s', async (time, outcome, isPlus) => {
		await subscribed('2027-01-06 14:00');
		await at('2027-01-12 14:00');
		await at('2027-01-13 09:00', { outcome: 'fail' });
		expect((await at(time, { outcome })).isPlus()).toBe(isPlus);
	});

	test('a store that never answers holds up neither launch nor scoring', async () => {
		await subscribed('2027-01-06 14:00');
		const app = await at('2027-01-07 14:00', { outcome: 'timeout', tidies: false });
		const tidied = app.checkAndTidy();
		await app.start();
		await app.play('A2');
		expect([app.isPlus(), app.points()]).toEqual([true, '2:0']);
		await jest.advanceTimersByTimeAsync(STORE_PATIENCE_MS);
		await tidied;
		expect(app.plus.getState()).toMatchObject({ status: 'plus', isStoreUnreachable: true });
	});

	test('survives a launch with the date ten days ahead', async () => {
		await subscribed('2027-01-06 14:00');
		expect((await at('2027-01-16 14:00')).isPlus()).toBe(false);
		expect((await at('2027-01-06 15:00')).isPlus()).toBe(true);
	});

	test('that is bought but cannot be saved says so, and never "Plus is on"', async () => {
		const app = await at('2027-01-06 14:00');
		disk.aroundWrite = (apply, key) => (key === 'entitlement' ? failWith('I/O error')() : apply());
		jest.spyOn(console, 'info').mockImplementation(() => {});
		await app.plus.getState().purchase('plus_monthly');
		expect(app.toasts.map(({ title }) => title).slice(1)).toEqual([
			'Plus is bought, but could not be saved',
		]);
	});

	test('a slow check cannot undo the purchase that overtook it', async () => {
		const app = await at('2027-01-06 14:00');
		let answer;
		app.services.billing.getEntitlement = () => new Promise((resolve) => (answer = resolve));
		const tidied = app.checkAndTidy();
		await app.plus.getState().purchase('plus_monthly');
		answer({ isPlus: false, productId: null, expiresAt: null });
		await tidied;
		expect(app.isPlus()).toBe(true);
	});
});
