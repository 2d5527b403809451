import { inkOn, SIDE_COLORS } from '../../helpers/sides/sideColors';
import { day } from '../palettes/day';
import { night } from '../palettes/night';

function luminance(hex) {
	const [red, green, blue] = hex.match(/\w\w/g).map((pair) => {
		const level = parseInt(pair, 16) / 255;
		return level <= 0.04045 ? level / 12.92 : ((level + 0.055) / 1.055) ** 2.4;
	});
	return 0.2126 * red + 0.7152 * green + 0.0722 * blue;
}

function contrast(one, other) {
	const [darker, lighter] = [one, other].map(luminance).sort((x, y) => x - y);
	return (lighter + 0.05) / (darker + 0.05);
}

test.each(SIDE_COLORS)('$label carries its ink at 5:1', ({ hex }) => {
	expect(contrast(hex, inkOn(hex))).toBeGreaterThanOrEqual(5);
});

describe.each(Object.entries({ day, night }))('%s', (_, palette) => {
	test.each(['page', 'card'])('a field’s outline shows on the %s', (ground) => {
		expect(contrast(palette.edge, palette[ground])).toBeGreaterThanOrEqual(3);
	});

	test.each([
		...['text', 'softText', 'accent', 'danger'].flatMap((ink) => [
			[ink, 'page'],
			[ink, 'card'],
		]),
		['accentInk', 'accent'],
		['accent', 'accentWash'],
		['text', 'accentWash'],
		['softText', 'accentWash'],
	])('%s reads on %s', (ink, ground) => {
		expect(contrast(palette[ink], palette[ground])).toBeGreaterThanOrEqual(4.5);
	});
});
