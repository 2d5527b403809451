import { fireEvent, screen } from '@testing-library/react-native';
import { addTeam, buyPlus, get, openApp, tap, type, wait } from '../testing/screens';

let app;
beforeEach(async () => {
	app = await openApp();
	await buyPlus();
});

async function pick(side, name) {
	await tap(`pick-${side}`);
	fireEvent.press(screen.getByLabelText(`${name}, Team`));
}

const sides = () =>
	['A', 'B'].map(
		(side) =>
			`${get(`name-input-${side}`).props.value} ${get(`color-${side}`).props.accessibilityLabel.split(': ')[1]}`,
	);

test('two teams saved without a colour differ, and one cannot be picked twice', async () => {
	await tap('players-link');
	for (const name of ['Otters', 'Seals']) {
		await tap('add-player');
		type('player-name', name);
		fireEvent(get('player-name'), 'submitEditing');
		await wait();
	}
	await tap('back', 'sport-soccer', 'pick-A', 'player-row', 'pick-B', 'player-row');
	expect(get('name-error-B')).toHaveTextContent(/different names/);
	await pick('B', 'Seals');
	expect(sides()).toEqual(['Otters Blue', 'Seals Red']);
});

test('a second entry with the same name and kind is refused', async () => {
	await addTeam('Otters');
	await tap('players-link', 'add-player');
	type('player-name', ' otters');
	expect(screen.getByText('There is already a team called Otters.')).toBeOnTheScreen();
	expect(get('confirm')).toBeDisabled();
	await tap('kind-player', 'confirm');
	expect(screen.getAllByTestId('player-row')).toHaveLength(2);
});

describe('in the day’s next match', () => {
	beforeEach(async () => {
		await addTeam('Falcons', 'Green');
		await addTeam('Hawks', 'Yellow');
		await tap('sport-soccer');
		await pick('A', 'Falcons');
		await pick('B', 'Hawks');
		await tap('start', 'end', 'confirm', 'done');
	});

	test('a picked team gets its own colour from a side that was only filled in', async () => {
		await tap('sport-hockey');
		await pick('A', 'Hawks');
		await pick('B', 'Falcons');
		expect(sides()).toEqual(['Hawks Yellow', 'Falcons Green']);
	});

	test('a colour chosen for the day stays', async () => {
		await tap('sport-hockey', 'color-A', 'color-White', 'start', 'back', 'sport-hockey');
		await pick('B', 'Hawks');
		expect(sides()).toEqual(['Falcons White', 'Hawks Yellow']);
	});

	test('a team that gave way gets its colour back once that is free', async () => {
		await addTeam('Otters', 'Green');
		await tap('sport-hockey');
		await pick('B', 'Otters');
		expect(sides()).toEqual(['Falcons Yellow', 'Otters Green']);
		await tap('start', 'end', 'confirm', 'done');
		await addTeam('Herons', 'Pink');
		await tap('sport-hockey');
		await pick('B', 'Herons');
		expect(sides()).toEqual(['Falcons Green', 'Herons Pink']);
	});

	test('a picked team holds only its own colour against another', async () => {
		await addTeam('Otters', 'Green');
		await tap('sport-hockey');
		await pick('A', 'Falcons');
		await pick('B', 'Otters');
		expect(sides()).toEqual(['Falcons Green', 'Otters Yellow']);
		await pick('A', 'Hawks');
		expect(sides()).toEqual(['Hawks Yellow', 'Otters Green']);
	});

	test('an edited team comes as it is now', async () => {
		await tap('players-link', 'player-row', 'color-Pink');
		type('player-name', 'Falcons U14');
		await tap('confirm', 'back', 'sport-hockey');
		expect(sides()).toEqual(['Falcons U14 Pink', 'Hawks Yellow']);
	});

	test('a deleted team leaves its name, and no link', async () => {
		await tap(
			'players-link',
			'player-row',
			'delete-player',
			'confirm',
			'back',
			'sport-hockey',
			'start',
		);
		expect(JSON.parse(app.disk.items.get('match:2')).data.summary).toMatchObject({
			sideA: { name: 'Falcons', playerId: null },
			sideB: { name: 'Hawks', playerId: expect.any(String) },
		});
	});
});
