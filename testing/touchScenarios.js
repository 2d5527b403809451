/**
 * Fingers on a volleyball board at 3:3, played on Fabric and in Chromium alike. A step is
 * `['down', finger, testID, dx]`, `['move', finger, dx, dy]`, `['up', finger]`, `['cancel']` or
 * `['wait', ms]`.
 */
const fc = require('fast-check');

const tap = (id) => [
	['down', 1, id],
	['wait', 60],
	['up', 1],
	['wait', 90],
];
const times = (count, steps) => Array(count).fill(steps).flat();
const resting = (id, steps, before = 2000) => [
	['down', 0, id, 30],
	['wait', before],
	...steps,
	['wait', 2000],
	['up', 0],
];
const overlapping = (id, gap) => [
	['down', 0, 'half-A'],
	['wait', gap],
	['down', 1, id],
	['wait', 40],
	['up', 0],
	['wait', 40],
	['up', 1],
];
const together = (count) => {
	const ids = [...Array(count).keys()];
	return [
		...ids.map((id) => ['down', id, 'half-A', 45 * id - 70]),
		['wait', 80],
		...ids.map((id) => ['up', id]),
	];
};

// prettier-ignore
exports.TOUCH_SCENARIOS = [
	['a finger lands on A and rests, and B is tapped 300 ms later', resting('half-A', tap('half-B'), 300), '3:4'],
	['rest on A, tap B three times', resting('half-A', times(3, tap('half-B'))), '3:6'],
	['rest on A, tap A twice', resting('half-A', times(2, tap('half-A'))), '5:3'],
	['rest on A, Undo three times', resting('half-A', times(3, tap('undo'))), '2:1'],
	['rest on Undo, tap B three times', resting('undo', times(3, tap('half-B'))), '3:6'],
	['rest on the rule line, tap B twice', resting('rule-line', times(2, tap('half-B'))), '3:5'],
	['A down, B down 250 ms later, A up, B up', overlapping('half-B', 250), '4:4'],
	['a hand across both halves', overlapping('half-B', 40), '3:3'],
	['a hand across a half and Undo', overlapping('undo', 40), '3:3'],
	['a third finger joins two on A, after the first has lifted', [['down', 0, 'half-A'], ['wait', 60], ['down', 1, 'half-A', 45], ['wait', 30], ['up', 0], ['wait', 30], ['down', 2, 'half-A', -45], ['wait', 40], ['up', 1], ['up', 2]], '4:3'],
	['a swipe down A', [['down', 0, 'half-A'], ...times(10, [['wait', 16], ['move', 0, 0, 22]]), ['up', 0]], '3:3'],
	['rest on A, slide out and back', [['down', 0, 'half-A'], ['wait', 2000], ['move', 0, 200, 0], ['wait', 50], ['move', 0, -200, 0], ['up', 0]], '3:3'],
	['a quick slide out and back', [['down', 0, 'half-A'], ['move', 0, 200, 0], ['wait', 50], ['move', 0, -200, 0], ['up', 0]], '3:3'],
	['two fingers land on A together', together(2), '4:3'],
	['four fingers land on A together', together(4), '4:3'],
	['one finger on the name and one on its half', [['down', 0, 'name-A'], ['down', 1, 'half-A'], ['wait', 80], ['up', 0], ['up', 1]], '4:3'],
	['a slow tap that drifts', [['down', 0, 'half-B'], ['wait', 700], ['move', 0, 0, 25], ['up', 0]], '3:4'],
	['a tap that the system cancels', [['down', 0, 'half-A'], ['wait', 60], ['cancel']], '3:3'],
	['five catch-up taps', times(5, tap('half-A')), '8:3'],
];

const SLOT_MS = 400;

const anyFinger = fc.record({
	side: fc.constantFrom('A', 'B'),
	kind: fc.constantFrom('tap', 'tap', 'tap', 'slow', 'rest', 'swipe', 'pair', 'cancel'),
	dx: fc.integer({ min: -30, max: 30 }),
});

const STAY_MS = { tap: 60, pair: 90, swipe: 120, cancel: 50, slow: 910, rest: 2110 };

/**
 * Lands a finger every 400 ms, so that slow and resting ones overlap the next. The score is worked
 * out from what each finger was meant to be.
 */
function scenarioOf(plans) {
	const score = { A: 0, B: 0 };
	const cancels = plans.flatMap(({ kind }, slot) => (kind === 'cancel' ? slot * SLOT_MS + 50 : []));
	const timeline = cancels.map((at) => [at, ['cancel']]);
	plans.forEach(({ side, kind, dx }, slot) => {
		const [id, from] = [(slot % 7) + 1, slot * SLOT_MS];
		const until = from + STAY_MS[kind];
		timeline.push([from, ['down', id, `half-${side}`, dx]]);
		if (cancels.some((at) => at > from && at <= until)) return;
		if (kind === 'swipe') timeline.push([from + 60, ['move', id, 0, 90]]);
		if (kind === 'pair') {
			timeline.push([from + 30, ['down', 0, `half-${side}`, dx + 50]], [from + 150, ['up', 0]]);
		}
		timeline.push([until, ['up', id]]);
		if (kind !== 'swipe' && kind !== 'rest') score[side] += 1;
	});
	timeline.sort(([one], [other]) => one - other);
	const steps = timeline.flatMap(([at, step], index) => [
		['wait', at - (timeline[index - 1]?.[0] ?? 0)],
		step,
	]);
	return { steps, score };
}

/** Seeded, so that iOS, Android and the web all play the same fingers. */
exports.RANDOM_FINGERS = fc
	.sample(fc.noBias(fc.array(anyFinger, { minLength: 8, maxLength: 12 })), { seed: 9, numRuns: 25 })
	.map(scenarioOf);
