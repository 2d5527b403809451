import { withFix, withRules } from '../../helpers/scoring';
import { afterDelay, createDisk, DISKS, failWith, landThenFail } from '../../testing/createDisk';
import { fixOf, setupOf } from '../../testing/matches';
import { launch } from '../../testing/sessions';

const SHORT = { setsToWin: 2, pointsPerSet: 3, decidingSetPoints: 2 };
const act =
	(name, ...details) =>
	(app) =>
		app.store()[name](...details);
const point = (side) => act('addPoint', side);

// Match 1 is a bystander, match 2 is in progress, and these steps play match 3.
const STEPS = [
	act('start', setupOf('volleyball', SHORT), 2),
	act('pickServer', 'B'),
	...[...'ABAA'].map(point),
	act('undo'),
	act('redo'),
	act('swap'),
	act('rename', 'A', 'Otters'),
	act('apply', (match, at) => withRules(match, { ...match.score.rules, setsToPlay: 3 }, at)),
	act('apply', (match, at) => withFix(match, { ...fixOf('3:1 L:W 1:0'), server: 'B' }, at)),
	point('A'),
	act('undo'),
	point('A'),
	act('reopen', 2),
	point('B'),
	act('reopen', 3, 2),
	(app) => app.end(),
	(app) => app.history.getState().rename(3, 'B', 'Seals'),
	(app) => app.history.getState().remove([3]),
];

async function prepared(createAnyDisk = createDisk) {
	const disk = createAnyDisk();
	const app = await launch(disk);
	await app.playSoccer();
	await app.start('badminton');
	await app.play('A4 B2');
	return { disk, app };
}

const onBoard = (app) => (app.store().board?.isOver === false ? app.store().match : null);

/** All that a user could find after a relaunch. */
async function relaunched(disk) {
	const next = disk.restarted();
	const app = await launch(next);
	const { unfinished, notices } = await app.home();
	expect([unfinished, notices, app.toasts]).toEqual([[onBoard(app)?.id].filter(Boolean), [], []]);
	return { match: onBoard(app), stored: [1, 2, 3, 4].map((id) => next.items.get(`match:${id}`)) };
}

const inTurn = async (app) => {
	for (const step of STEPS) await step(app);
};

// After each write, and after each step.
let states;
let stepStates;

// The clock stands still, so that every run of the steps writes the same bytes.
const stopClock = () =>
	jest.useFakeTimers({
		now: new Date('2027-01-06T14:00'),
		doNotFake: ['setTimeout', 'clearTimeout'],
	});
beforeEach(() => {
	stopClock();
	jest.spyOn(console, 'info').mockImplementation(() => {});
});

beforeAll(async () => {
	stopClock();
	const { disk, app } = await prepared();
	states = [await relaunched(disk)];
	stepStates = [states[0]];
	disk.aroundWrite = async (apply) => {
		apply();
		states.push(await relaunched(disk));
	};
	for (const step of STEPS) {
		expect(await step(app)).toBe(true);
		stepStates.push(states.at(-1));
	}
});

test('the steps pass through every kind of write', () => {
	// Starting and each reopening write the index, and two of the three abandon a match first.
	expect(states).toHaveLength(1 + STEPS.length + 3 + 2);
	expect(states.at(-1).stored.map((text) => text && /"status":"(\w+)"/.exec(text)[1])).toEqual([
		'finished',
		'abandoned',
		undefined,
		undefined,
	]);
});

describe.each([
	['in turn', (apply) => apply(), inTurn],
	['with slow writes', afterDelay(2), inTurn],
	[
		'with slow writes and every tap at once',
		afterDelay(2),
		(app) => STEPS.map((step) => step(app)),
	],
])('%s', (_, write, runSteps) => {
	test.each([false, true])(
		'a kill at any write (landed: %s) leaves the state on one side of it',
		async (lands) => {
			for (let target = 1; target < states.length; target += 1) {
				const { disk, app } = await prepared();
				let count = 0;
				await new Promise((killed) => {
					disk.aroundWrite = async (apply) => {
						count += 1;
						if (count < target) return write(apply);
						if (lands) await write(apply);
						killed();
						return new Promise(() => {});
					};
					runSteps(app);
				});
				expect(await relaunched(disk)).toEqual(states[lands ? target : target - 1]);
			}
		},
	);
});

describe.each(DISKS)('on %s', (_, createAnyDisk) => {
	test.each([
		['fails', failWith('I/O error')],
		['lands and then fails', landThenFail],
	])('any one write that %s is reported, and screen and disk stay in step', async (__, harm) => {
		for (let target = 1; target < states.length; target += 1) {
			const { disk, app } = await prepared(createAnyDisk);
			let count = 0;
			disk.aroundWrite = (apply) => (++count === target ? harm(apply) : apply());
			for (const [index, step] of STEPS.entries()) {
				const hadFailed = count >= target;
				const worked = await step(app);
				const found = await relaunched(disk);
				if (!hadFailed && count >= target) {
					// A delete that landed is found to have worked.
					expect(found).toEqual(stepStates[worked ? index + 1 : index]);
					expect(app.toasts).toMatchObject(worked ? [] : [{ detail: 'I/O error', isError: true }]);
				}
				expect([found.match, found.stored[0]]).toEqual([onBoard(app), states[0].stored[0]]);
			}
		}
	});

	test('with every write landing and then failing, a relaunch shows the screen or what was asked', async () => {
		for (const [index, step] of STEPS.entries()) {
			const { disk, app } = await prepared(createAnyDisk);
			for (const earlier of STEPS.slice(0, index)) await earlier(app);
			disk.aroundWrite = landThenFail;
			await step(app);
			expect(stepStates.slice(index, index + 2)).toContainEqual(await relaunched(disk));
		}
	});

	test.each([1, 2, 4])('any read that fails %i times costs no record', async (times) => {
		const { disk: used, app: first } = await prepared(createAnyDisk);
		await first.plus.getState().purchase('plus_monthly');
		await first.players.getState().update(() => [{ id: '1', name: 'Sam' }]);
		await first.drafts.getState().update(() => [{ sport: 'squash', draft: {} }]);
		await first.settings.getState().update((value) => ({ ...value, vibration: false }));

		let target = 0;
		for (let wasHit = true; wasHit;) {
			target += 1;
			const disk = used.restarted();
			let count = 0;
			disk.failsToRead = () => (count += 1) >= target && count < target + times;
			const app = await launch(disk);
			const { unfinished } = await app.home();
			await app.results();
			const hasStarted = await app.store().start(setupOf('soccer'), unfinished[0]);
			if (hasStarted) await app.play('A3');
			await app.players.getState().update((players) => [...players, { id: '2', name: 'Alex' }]);
			wasHit = count >= target;

			const next = await launch(disk.restarted());
			const wasAbandoned = hasStarted && unfinished.length > 0;
			expect(await next.results()).toEqual([
				...(wasAbandoned ? ['Badminton · Blue 0–0 Red · 4:2 · ended early'] : []),
				'Soccer · Blue 1–0 Red',
			]);
			expect(await next.home()).toMatchObject({
				unfinished: [hasStarted && 3, !wasAbandoned && 2].filter(Boolean),
				notices: [],
			});
			expect([next.points(), next.isPlus(), next.players.getState().value]).toEqual([
				hasStarted ? '3:0' : '4:2',
				true,
				expect.arrayContaining([{ id: '1', name: 'Sam' }, ...app.players.getState().value]),
			]);
			expect([
				next.settings.getState().value.vibration,
				next.drafts.getState().value.length,
			]).toEqual([false, 1]);
		}
		expect(target).toBeGreaterThan(9);
	});
});

describe('fast taps on slow storage', () => {
	const TAPS = 'A B A A B A';

	test.each([1, 2, 3, 4, 5, 6])('a failure of write %i costs that tap only', async (target) => {
		const { disk, app } = await prepared();
		let count = 0;
		disk.aroundWrite = (apply) =>
			++count === target ? failWith('I/O error')() : afterDelay(2)(apply);
		await app.play(TAPS);
		const { match } = await relaunched(disk);
		expect(match.log.slice(6).map(({ side }) => side)).toEqual(
			TAPS.split(' ').filter((_, index) => index !== target - 1),
		);
		expect(app.toasts).toHaveLength(1);
	});

	test('taps that are still waiting when the match ends are discarded', async () => {
		const { disk, app } = await prepared();
		disk.aroundWrite = afterDelay(1);
		await app.play('A45');
		expect((await relaunched(disk)).stored[1]).toContain('"seq":44,');
	});
});

test('a second press of Start does not abandon the match that the first began', async () => {
	const app = await launch(createDisk());
	const start = () => app.store().start(setupOf('volleyball'), null);
	expect(await Promise.all([start(), start()])).toEqual([true, false]);
});
