import {
	cancel,
	down,
	find,
	move,
	openApp,
	pathTo,
	propsOf,
	start,
	tap,
	touch,
	wait,
} from '../testing/fingers';
import { act } from 'react';

// Jest's own ScrollView has none of the real one's handling of touches.
jest.mock('react-native/Libraries/Components/ScrollView/ScrollView', () =>
	jest.requireActual('react-native/Libraries/Components/ScrollView/ScrollView'),
);

const valueOf = (id) => propsOf(find(id)).value;

const scrollerOf = (id) =>
	pathTo(id)
		.map(propsOf)
		.findLast((props) => props.onMomentumScrollBegin);

beforeEach(() => openApp());

test('a finger that lands on + and scrolls makes no step', async () => {
	await tap('sport-volleyball');
	await down(0, 'plus-setsToWin');
	await move(0, 0, -30);
	// Both phones cancel the touch as their own scrolling begins.
	await cancel();
	expect(valueOf('rule-setsToWin')).toBe('3');
});

test('the tap that stops a coasting form presses nothing, and the next one does', async () => {
	await tap('sport-volleyball');
	await act(async () => scrollerOf('format-bestOf3').onMomentumScrollBegin({}));
	await tap('format-bestOf3');
	expect(valueOf('rule-setsToWin')).toBe('3');
	await act(async () => scrollerOf('format-bestOf3').onMomentumScrollEnd({}));
	await wait(100);
	await tap('format-bestOf3');
	expect(valueOf('rule-setsToWin')).toBe('2');
});

test('a stepper that is clipped out of sight takes no tap from what is drawn in its place', async () => {
	await start('volleyball');
	await tap('fix');
	await touch('outcome', 60, { at: 'fix-plus-A' });
	expect(valueOf('fix-points-A')).toBe('0');
});
