const { test: base, expect } = require('@playwright/test');

const centreOf = ({ x, y, width, height }) => ({ x: x + width / 2, y: y + height / 2 });

const REPEATS = /^(half-|add-|plus-|minus-|fix-plus|fix-minus|(result-)?undo|redo)/;
const DOUBLE_TAP = { ms: 420, reach: 60 };

/** The app in one tab, driven by touch. */
function phoneOf(page) {
	// Screens behind the top one stay in the page, hidden.
	const get = (id) => page.getByTestId(id).filter({ visible: true });

	async function placeOf(id) {
		await get(id).first().scrollIntoViewIfNeeded();
		return centreOf(await get(id).first().boundingBox());
	}

	let devtools;
	/** `at` is the event's own time, so that a slow machine makes the same gesture. */
	async function touchEvent(type, touchPoints, at) {
		devtools ??= await page.context().newCDPSession(page);
		await devtools.send('Input.dispatchTouchEvent', { type, touchPoints, timestamp: at / 1000 });
	}

	const waitUntil = (at) => page.waitForTimeout(Math.max(0, at - Date.now()));

	let last = null;
	/** Waits where the next tap would otherwise be the second of a double tap. */
	async function tapApart(place, repeats, tap) {
		const isNear = last && Math.hypot(place.x - last.x, place.y - last.y) < DOUBLE_TAP.reach;
		if (isNear && !(repeats && last.repeats)) await waitUntil(last.at + DOUBLE_TAP.ms);
		await tap();
		last = { ...place, repeats, at: Date.now() };
	}

	const phone = {
		page,
		get,
		placeOf,
		touchEvent,
		async tap(...ids) {
			for (const id of ids) {
				await tapApart(await placeOf(id), REPEATS.test(id), () => get(id).first().tap());
			}
		},

		/** Plays the steps that testing/touchScenarios.js describes. A test ID may be a point. */
		async perform(steps) {
			await waitUntil((last?.at ?? 0) + DOUBLE_TAP.ms);
			const fingers = new Map();
			let at = Date.now();
			const send = (type, points = [...fingers.values()]) => touchEvent(type, points, at);
			const run = {
				async down(id, target, dx = 0) {
					const { x, y } = typeof target === 'string' ? await placeOf(target) : target;
					fingers.set(id, { id, x: x + dx, y });
					await send('touchStart');
				},
				move(id, dx, dy) {
					const { x, y } = fingers.get(id);
					fingers.set(id, { id, x: x + dx, y: y + dy });
					return send('touchMove');
				},
				async up(id) {
					await send('touchEnd', [fingers.get(id)]);
					fingers.delete(id);
				},
				async cancel() {
					fingers.clear();
					await send('touchCancel');
				},
				wait: (ms) => waitUntil((at += ms)),
			};
			for (const [name, ...details] of steps) await run[name](...details);
			await page.waitForTimeout(DOUBLE_TAP.ms);
		},

		async doubleTap(id, count = 2) {
			const place = typeof id === 'string' ? await placeOf(id) : id;
			const tap = [
				['down', 0, place],
				['wait', 40],
				['up', 0],
				['wait', 220],
			];
			await phone.perform(Array(count).fill(tap).flat());
		},
		hold: (id) =>
			phone.perform([
				['down', 0, id],
				['wait', 700],
				['up', 0],
			]),
		drag: (id, dx, dy) =>
			phone.perform([
				['down', 0, id],
				...Array(10)
					.fill([
						['wait', 16],
						['move', 0, dx / 10, dy / 10],
					])
					.flat(),
				['up', 0],
			]),

		async open() {
			await page.goto('/');
			await phone.tap('consent-decline');
		},
		/** `fields` are typed by test ID, and `taps` follow them. */
		async start(sport, fields = {}, taps = []) {
			await phone.tap(`sport-${sport}`);
			for (const [id, text] of Object.entries(fields)) await get(id).fill(text);
			await phone.tap(...taps, 'start');
			await expect(get('half-A')).toBeVisible();
		},
		/** Taps the halves for a string of rallies, such as 'AAB'. */
		async play(rallies) {
			const places = { A: await placeOf('half-A'), B: await placeOf('half-B') };
			for (const side of rallies) {
				const { x, y } = places[side];
				await tapApart({ x, y }, true, () => page.touchscreen.tap(x, y));
			}
		},
		async expectPoints(a, b) {
			await expect(get('points-A')).toHaveText(String(a));
			await expect(get('points-B')).toHaveText(String(b));
		},
		async relaunch() {
			await page.reload();
			await phone.tap('resume');
		},
		buyPlus: () => phone.tap('history-link', 'buy-plus_monthly'),
		stored: () => page.evaluate(() => ({ ...localStorage })),
	};
	return phone;
}

/** Every test also fails on an uncaught error, a console warning or a request to another origin. */
const test = base.extend({
	phone: async ({ page, baseURL }, provide) => {
		const complaints = [];
		page.on('pageerror', (error) => complaints.push(`uncaught: ${error.stack}`));
		page.on('console', (message) => {
			if (['warning', 'error'].includes(message.type())) complaints.push(message.text());
		});
		page.on('request', (request) => {
			const url = request.url();
			if (!url.startsWith(baseURL) && !/^(data|blob|about):/.test(url))
				complaints.push(`requested ${url}`);
		});
		await provide(phoneOf(page));
		expect(complaints).toEqual([]);
	},
});

module.exports = { test, expect, phoneOf, REPEATS };
