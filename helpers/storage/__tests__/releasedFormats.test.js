// Each sample is what a release stored. None is ever edited or generated again.
import { createDisk, DISKS, failWith } from '../../../testing/createDisk';
import { launch, setClock } from '../../../testing/sessions';
import { replayed, serverOf, summaryOf } from '../../scoring';
import * as engine from '../../scoring/engine';
import { rememberedSides } from '../../sides/setupSides';
import { SIDE_COLORS } from '../../sides/sideColors';
import { BASE_RULES, sportOf, SPORTS } from '../../sports/catalog';
import { rememberedDraft } from '../../sports/ruleDraft';
import { fieldsOf } from '../../sports/ruleFields';
import { matchOf, readMatchRecord } from '../matchRecord';
import format1 from './fixtures/format-1.json';
import endings from './fixtures/format-2-endings.json';
import format2 from './fixtures/format-2.json';

const FORMAT_1_RESULTS = [
	'Counter · Blue 1–0 Red',
	'Floorball · Blue 0–4 Red',
	'Hockey · Blue 3–0 Red',
	'Soccer · Blue 2–2 Red',
	'Squash · Blue 0–3 Red · 0:11 0:11 0:11',
	'Pickleball · Blue 2–0 Red · 11:0 11:0',
	'Mini tennis · Blue 0–1 Red · 0:10',
	'Table tennis · Blue 0–0 Red · 3:0 · ended early',
	'Badminton · Blue 1–0 Red · 30:29 9:7 · ended early',
	'Basketball · Blue 6–8 Red',
	'Padel · Blue 2–1 Red · 6:0 0:6 [10:7]',
	'Tennis · Blue 2–0 Red · 7:6(5) 6:0',
];

const FORMAT_2_RESULTS = [
	'Volleyball · Teal 1–1 Black · L:W 21:7',
	'Soccer · Pink 1–0 White · ended early',
	'Basketball · Yellow 6–8 Orange',
	'Tennis · Green 2–0 Purple · 7:6(5) 6:0',
];

const ENDINGS_RESULTS = [
	'Basketball · Zoë 3–2 Red · ended early · Zoë win',
	'Volleyball · Blue 1–0 Red · 25:20 12:9 · ended early · Red win',
	'Volleyball · Blue 2–1 Red · 25:20 22:25 5:4',
];

const SAMPLES = [
	['format 1', format1, FORMAT_1_RESULTS, '8:5'],
	['format 2', format2, FORMAT_2_RESULTS, '5:4'],
	['format 2 with early endings', endings, ENDINGS_RESULTS, '4:4'],
];

const recordsOf = (sample) =>
	Object.entries(sample).flatMap(([key, text]) =>
		key.startsWith('match:') ? readMatchRecord(Number(key.slice(6)), text) : [],
	);

async function expectWhole(app, results, points) {
	expect([await app.results(), app.points(), app.isPlus()]).toEqual([results, points, true]);
	expect([(await app.home()).notices, app.toasts]).toEqual([[], []]);
	expect(app.settings.getState().value).toMatchObject({
		appearance: 'night',
		vibration: false,
		statsConsent: true,
	});
	expect(app.players.getState().value).toMatchObject([
		{ name: 'Falcons 🏐', kind: 'team' },
		{ name: 'Zoë', kind: 'player' },
	]);
	expect(rememberedDraft(app.drafts.getState().value, 'volleyball')).toMatchObject({
		decidingSetCap: '17',
		changeEnds: true,
	});
	expect(rememberedDraft(app.drafts.getState().value, 'padel').advantage).toBe(false);
	expect(app.plus.getState().entitlement).toMatchObject({
		productId: 'plus_yearly',
		isTrial: true,
	});
}

const changes = [];
beforeEach(() => setClock('2027-01-08 09:00'));
afterEach(() =>
	changes
		.splice(0)
		.reverse()
		.forEach((undo) => undo()),
);

function change(object, key, value) {
	const before = object[key];
	object[key] = value;
	changes.push(() => (object[key] = before));
}

describe.each(SAMPLES)('%s', (_, sample, results, points) => {
	const open = (options) => launch(createDisk(Object.entries(sample)), options);

	test('opens whole, and its matches are left as they are', async () => {
		await expectWhole(await open({ tidies: false }), results, points);
		const disk = createDisk(Object.entries(sample));
		await launch(disk);
		for (const key of disk.matchKeys()) expect(disk.items.get(key)).toBe(sample[key]);
		await expectWhole(await launch(disk), results, points);
	});

	test('replays to the summaries that it stores', () => {
		for (const record of recordsOf(sample))
			expect(summaryOf(matchOf(record))).toEqual(record.summary);
	});

	test('outlives the subscription that it was stored under', async () => {
		setClock('2029-01-01 09:00');
		const app = await open();
		expect([app.isPlus(), await app.results()]).toEqual([false, results]);
	});

	test('opens in a release that adds a rule, and changes presets, a range and a colour', async () => {
		change(BASE_RULES, 'timeouts', 0);
		const newPreset = { timeouts: 2, changeEnds: false, setsStartAt: 3 };
		const rulesOf = () =>
			recordsOf(sample).map((record) => [record.summary.rules, matchOf(record).score]);
		const before = rulesOf();
		for (const sport of SPORTS) change(sport, 'preset', { ...sport.preset, ...newPreset });
		change(SIDE_COLORS[0], 'hex', '#0000FF');
		change(fieldsOf('squash')[1], 'max', 5);
		expect(rulesOf()).toEqual(before);

		change(sportOf('volleyball').preset, 'changeEnds', true);
		const app = await open();
		await expectWhole(app, results, points);
		expect(app.store().match.score.rules).toMatchObject({ timeouts: 0, changeEnds: true });
	});

	test('keeps its results with an engine that can replay nothing', async () => {
		const replay = jest.spyOn(engine, 'replay').mockImplementation(failWith('Another engine'));
		changes.push(() => replay.mockRestore());
		const app = await open();
		const { csv } = await app.history.getState().buildCsv(() => {});
		expect([await app.results(), csv.trim().split('\r\n').length]).toEqual([
			results,
			results.length + 1,
		]);
		expect(await app.store().reopen(1, null)).toBe(false);
		expect(await app.results()).toEqual(results);
	});
});

test('format 1’s match in progress keeps its picks, its Fix and its times', async () => {
	const { match, board } = (await launch(createDisk(Object.entries(format1)))).store();
	expect(match).toMatchObject({ swapped: true, sideA: { name: 'Falcons 🏐', color: '#15803D' } });
	expect(board).toMatchObject({ stage: 'Deciding set', changeEnds: true });
	const backTo = (seq) => replayed(match, seq).score;
	expect([backTo(54).pick, backTo(53).sets, backTo(0).pick]).toEqual([
		'A',
		[{ a: 27, b: 26 }],
		'B',
	]);
	expect(recordsOf(format1)[0].summary).toMatchObject({
		startedAt: '2027-01-06T14:00:00.000Z',
		playedMs: 84 * 20_000,
	});
});

test('format 2’s sample has all ten colours, every kind of event, a pick and a Redo', () => {
	const matches = recordsOf(format2).map(matchOf);
	expect(new Set(matches.flatMap(({ sideA, sideB }) => [sideA.color, sideB.color])).size).toBe(10);
	expect(
		[...new Set(matches.flatMap(({ log }) => log.map(({ type }) => type)))].sort().join(' '),
	).toBe('abandon end fix point quarter rules');
	expect(matches.at(-1)).toMatchObject({
		picks: [{ seq: 0, side: 'B' }],
		log: { length: 23 },
		score: { seq: 22 },
	});
});

test('the sample of early endings keeps a Fix to its rules’ start, and a winner to redo', async () => {
	const app = await launch(createDisk(Object.entries(endings)));
	expect(app.store().board).toMatchObject({ stage: 'Set 2', server: 'B', asksServer: false });
	expect(serverOf(replayed(app.store().match, 4).score)).toBe('A');
	await app.store().redo();
	expect((await app.results())[0]).toBe(
		'Volleyball · Falcons 🏐 1–0 Red · W:L 4:4 · ended early · Falcons 🏐 win',
	);
	const [drafts, players] = [app.drafts, app.players].map((store) => store.getState().value);
	expect(rememberedSides(drafts, players, '2027-01-06T20:00Z').sideA).toMatchObject({
		name: 'Falcons 🏐',
		playerId: players[0].id,
	});
});

describe.each(DISKS)('the move from format 1, on %s', (_, createAnyDisk) => {
	test.each([
		['a kill before', () => new Promise(() => {})],
		['a kill after', (apply) => new Promise(() => apply())],
		['a failure of', failWith('I/O error')],
	])('loses nothing to %s any write', async (fault, harm) => {
		jest.spyOn(console, 'info').mockImplementation(() => {});
		let target = 0;
		for (let wasHit = true; wasHit;) {
			target += 1;
			const disk = createAnyDisk(Object.entries(format1));
			let count = 0;
			await new Promise((stop) => {
				disk.aroundWrite = (apply) => {
					if ((count += 1) !== target) return apply();
					if (fault.includes('kill')) stop();
					return harm(apply);
				};
				launch(disk).then(stop);
			});
			wasHit = count >= target;
			const next = disk.restarted();
			await expectWhole(await launch(next), FORMAT_1_RESULTS, '8:5');
			expect(next.items.get('mark')).toContain('"checksum"');
		}
		expect(target).toBeGreaterThan(7);
	});
});
