import { act, fireEvent, render, screen, within } from '@testing-library/react-native';
import { AccessibilityInfo, AppState } from 'react-native';
import { launchApp, wait } from './appOnDisk';
import { rallies } from './matches';

// Covered parts count too: the board keeps its score under a dialog or the result.
const ANYWHERE = { includeHiddenElements: true };

export const get = (id) => screen.getByTestId(id);
export const find = (id) => screen.queryByTestId(id);
export const covered = (id) => screen.getByTestId(id, ANYWHERE);

export { sharedFile, wait } from './appOnDisk';

export async function tap(...ids) {
	for (const id of ids) {
		fireEvent.press(screen.getAllByTestId(id)[0]);
		await wait();
	}
}

export const type = (id, text) => fireEvent.changeText(get(id), text);

export async function play(script) {
	const halves = { A: get('half-A'), B: get('half-B') };
	for (const side of rallies(script)) fireEvent.press(halves[side]);
	await wait();
}

export const points = () =>
	`${covered('points-A').props.children}:${covered('points-B').props.children}`;

const textsIn = (node) => (typeof node === 'string' ? node : node.children.flatMap(textsIn));

/** Each text of each match with this test ID, such as 'Home 25 1 Away 20 0'. */
export const tables = (id) =>
	screen.getAllByTestId(id).map((node) => textsIn(within(node).getByTestId('set-table')).join(' '));

export const server = () => ['A', 'B'].filter((side) => find(`serve-${side}`)).join('');

export async function start(sport, fields = {}, taps = []) {
	await tap(`sport-${sport}`);
	for (const [id, text] of Object.entries(fields)) type(id, text);
	await tap(...taps, 'start');
}

export async function returnToForeground() {
	const listeners = AppState.addEventListener.mock.calls.filter(([event]) => event === 'change');
	await act(async () => listeners.forEach(([, listener]) => listener('active')));
	await wait();
}

/** The whole app past the consent sheet, pressed as a screen reader presses it. */
export async function openApp({ consent = 'consent-decline', prepare } = {}) {
	AccessibilityInfo.isScreenReaderEnabled.mockResolvedValue(true);
	const app = await launchApp({ mount: render, unmount: () => screen.unmount() }, prepare);
	if (consent) await tap(consent);
	return app;
}

export const times = (count, id) => Array(count).fill(id);

/** The share text of each match in a list. */
export const rows = () =>
	screen.getAllByTestId('match-row').map(({ props }) => props.accessibilityLabel.split(', ')[0]);

export const buyPlus = () => tap('history-link', 'buy-plus_yearly');

export async function addTeam(name, color = 'Teal') {
	await tap('players-link', 'add-player');
	type('player-name', name);
	await tap(`color-${color}`, 'confirm', 'back');
}

export async function playSoccer() {
	await start('soccer');
	await play('A2 B');
	await tap('end', 'confirm', 'done');
}
