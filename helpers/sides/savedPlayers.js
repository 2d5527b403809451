import { isSameName, readName } from './names.js';

export const MOST_SAVED_PLAYERS = 500;

/** As `readName`, and it also refuses the name of another entry of the same kind. */
export function readPlayerName(players, { id, kind, name: text }) {
	const { name, error } = readName(text);
	const twin = players.find(
		(one) => one.id !== id && one.kind === kind && isSameName(one.name, name),
	);
	return twin ? { error: `There is already a ${kind} called ${twin.name}.` } : { name, error };
}

/** Adds an entry that has no id, or replaces the one with its id. The list is kept in name order. */
export function withPlayer(players, { id, createdAt, name, color, kind }, now) {
	if (!id && players.length >= MOST_SAVED_PLAYERS) {
		throw new Error(`The list holds ${MOST_SAVED_PLAYERS} at most. Delete one first.`);
	}
	const newId = () => String(Math.max(now, ...players.map((player) => Number(player.id) + 1 || 0)));
	const saved = {
		id: id ?? newId(),
		name,
		color,
		kind,
		createdAt: createdAt ?? new Date(now).toISOString(),
	};
	return [...withoutPlayer(players, id), saved].sort((one, other) =>
		one.name.localeCompare(other.name),
	);
}

export const withoutPlayer = (players, id) => players.filter((player) => player.id !== id);
