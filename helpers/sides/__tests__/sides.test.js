import { BLUE, RED } from '../../../testing/matches';
import { readName } from '../names';
import { shortName } from '../nameWidth';
import { leastUsedColor } from '../sideColors';
import { MOST_SAVED_PLAYERS, withPlayer } from '../savedPlayers';
import { withSavedPlayer } from '../setupSides';
import { withSide } from '../sides';

const FAMILY = '👨‍👩‍👧‍👦';

test.each([
	['  Blue \n', 'Blue'],
	['U14\t\u00A0 Red', 'U14 Red'],
	['Zoe\u0308', 'Zoë'],
	['東京', '東京'],
	[FAMILY.repeat(30), FAMILY.repeat(30)],
])('%j is the name %j', (typed, name) => {
	expect(readName(typed)).toEqual({ name });
});

test.each([
	['', /Enter a name/],
	[' \u200B ', /Enter a name/],
	['x'.repeat(31), /30 characters at most/],
	[`a${'\u0301'.repeat(600)}`, /30 characters at most/],
])('a bad name is refused with its cause (%#)', (typed, message) => {
	expect(readName(typed)).toEqual({ error: expect.stringMatching(message) });
});

test('the two sides cannot have one name, whatever its case and spaces', () => {
	expect(readName(' zoË ', 'Zoë')).toEqual({ error: expect.stringMatching(/different names/) });
});

test.each([
	['Northside Volleyball U14 Blue', 'Northside Volleyball U14 Red', 6, '…U14 Blue'],
	['Northside Volleyball U14 Girls', 'Northside Volleyball U16 Girls', 6, '…U14 Girls'],
	['Falcons Volleyball', 'Tigers Volleyball', 6, 'Falcons…'],
	['Manchester United', 'Leeds', 6.2, 'Manchester'],
	['NorthsideVolleyballA', 'NorthsideVolleyballB', 3, '…allA'],
	[FAMILY.repeat(5), 'Red', 4, `${FAMILY.repeat(2)}…`],
])('%s against %s in %d ems keeps what tells them apart', (name, rival, room, short) => {
	expect(shortName(name, rival, room)).toBe(short);
});

test('a new saved team starts on an unused colour, and a second pick never recolours the first', () => {
	expect(leastUsedColor([BLUE])).toBe(RED.color);
	const first = withSavedPlayer({ sideA: BLUE, sideB: RED }, 'A', { ...BLUE, id: '1' });
	expect(withSavedPlayer(first, 'B', { ...BLUE, name: 'Otters', id: '2' })).toMatchObject({
		sideA: { ...BLUE, playerId: '1' },
		sideB: { ...RED, name: 'Otters', playerId: '2' },
	});
});

test("taking the rival's colour trades colours", () => {
	expect(withSide({ sideA: BLUE, sideB: RED }, 'A', { color: RED.color })).toMatchObject({
		sideA: { color: RED.color },
		sideB: { color: BLUE.color },
	});
});

test('saved players get distinct ids, up to a stated limit', () => {
	const add = (players) =>
		withPlayer(players, { name: 'Sam', color: BLUE.color, kind: 'player' }, 1000);
	const full = Array.from({ length: MOST_SAVED_PLAYERS }).reduce(add, []);
	expect(new Set(full.map(({ id }) => id)).size).toBe(MOST_SAVED_PLAYERS);
	expect(() => add(full)).toThrow('500 at most');
});
