import * as fc from 'fast-check';
import {
	gestureOf,
	isRepeatedTap,
	withLanding,
	withMove,
	withoutFinger,
	withSpent,
} from '../fingers';

const anyFinger = fc.record({
	key: fc.constantFrom('A', 'B', 'undo'),
	from: fc.nat(3000),
	stay: fc.oneof(fc.integer({ min: 2, max: 300 }), fc.integer({ min: 1100, max: 1300 })),
	reach: fc.constantFrom(0, 0, 39, 41, 300),
	isCancelled: fc.constantFrom(false, false, false, true),
});

/** The fingers that act. Each goes out to its `reach` and comes back before it lifts. */
function actorsAmong(plans) {
	const timeline = plans.flatMap(({ from, stay }, id) =>
		[from, from + 1, from + stay].map((at, step) => ({ id, at, step })),
	);
	const actors = [];
	let fingers = [];
	for (const { id, at, step } of timeline.sort((one, other) => one.at - other.at)) {
		const { key, reach, isCancelled } = plans[id];
		const touch = { id, at, x: step === 1 ? reach : 0, y: 0 };
		fingers = step === 0 ? withLanding(fingers, touch, { key }) : withMove(fingers, touch);
		if (step < 2) continue;
		const finger = fingers.find((one) => one.id === id);
		if (!isCancelled && gestureOf(finger, at)) {
			actors.push(plans[id]);
			fingers = withSpent(fingers, finger);
		}
		fingers = withoutFinger(fingers, id);
	}
	return actors;
}

const isTap = ({ stay, reach, isCancelled }) => stay <= 1200 && reach <= 40 && !isCancelled;

const areTogether = (one, other) =>
	one !== other &&
	Math.abs(one.from - other.from) <= 150 &&
	Math.max(one.from, other.from) <= Math.min(one.from + one.stay, other.from + other.stay);

test('only taps act, and each does unless it landed together with another finger', () => {
	fc.assert(
		fc.property(fc.array(anyFinger, { maxLength: 12, size: 'max' }), (plans) => {
			const actors = actorsAmong(plans);
			const alone = plans.filter((plan) => !plans.some((other) => areTogether(plan, other)));
			expect(actors.filter((plan) => !isTap(plan))).toEqual([]);
			expect(alone.filter((plan) => isTap(plan) !== actors.includes(plan))).toEqual([]);
		}),
		{ numRuns: 2000 },
	);
});

test('any number of fingers that land together are one tap', () => {
	fc.assert(
		fc.property(fc.array(fc.nat(150), { minLength: 1, maxLength: 5 }), (starts) => {
			expect(
				actorsAmong(starts.map((from) => ({ key: 'A', from, stay: 200, reach: 0 }))),
			).toHaveLength(1);
		}),
	);
});

test('a hand that rolls onto a half is one tap, though its first finger has lifted', () => {
	const roll = [0, 60, 120].map((from) => ({ key: 'A', from, stay: 100, reach: 0 }));
	expect(actorsAmong(roll)).toHaveLength(1);
});

test.each([
	[{ at: 499, x: 40 }, false, true],
	[{ at: 500, x: 0 }, false, false],
	[{ at: 200, x: 41 }, false, false],
	[{ at: 200, x: 0, repeats: true }, false, true],
	[{ at: 200, x: 0, repeats: false }, true, true],
	[{ at: 200, x: 0, repeats: true }, true, false],
])(
	'after a tap that lifted at 100, %j (the first repeats: %s) is its second: %s',
	(tap, repeats, is) => {
		expect(isRepeatedTap({ x: 0, y: 0, at: 0, liftedAt: 100, repeats }, { y: 0, ...tap })).toBe(is);
	},
);
