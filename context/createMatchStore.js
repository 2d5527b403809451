import { createStore } from 'zustand';
import { describeBoard } from '../helpers/board';
import {
	isInProgress,
	MAX_EVENTS,
	newMatch,
	redone,
	undone,
	withEvent,
	withPick,
	withSwap,
} from '../helpers/scoring';
import { withName } from '../helpers/sides/sides';
import { causeOf } from './createAttempt';

const NOT_SAVED = 'Not saved, so the score has not changed';
const AT_LIMIT = 'A match can hold 100,000 events. End it and start another, or use Undo.';

const shown = (match) => ({ match, board: match && describeBoard(match) });

const isPlaying = (match) => Boolean(match) && isInProgress(match.score);

/**
 * The match on the board, which may have ended. Every action waits its turn, computes from the last
 * stored state, writes, and only then publishes. Each resolves to whether it changed the board.
 */
export function createMatchStore({ archive, attempt, plus, stats }) {
	return createStore((set, get) => {
		const change = (next) =>
			attempt(NOT_SAVED, async () => {
				const before = get().match;
				const match = next(before);
				if (match === before) return false;
				if (match.score.seq > MAX_EVENTS && isPlaying(match)) throw new Error(AT_LIMIT);
				await archive.save(match, before);
				set(shown(match));
				if (isPlaying(before) && !isPlaying(match)) stats.record('match_ended');
				return true;
			});

		/** Stores `next(match, at)`, where `at` is the time of the tap and not of its turn. */
		function apply(next) {
			const at = Date.now();
			return change((match) => next(match, at));
		}

		const log = (event) => apply((match, at) => withEvent(match, { ...event, at }));

		const isOnBoard = (id) => id === get().match?.id && isPlaying(get().match);

		const read = (id) => (isOnBoard(id) ? get().match : archive.readMatch(id));

		/**
		 * Puts the match that `save` stores on the board. Only the match that the user agreed to
		 * abandon can make way, and if `save` fails it goes on, or the error says that it could not.
		 */
		async function replaceBoard(abandonId, save) {
			if (isPlaying(get().match) && get().match.id !== abandonId) return false;
			const old = abandonId && (await read(abandonId));
			const abandoned = isPlaying(old) && withEvent(old, { type: 'abandon', at: Date.now() });
			if (abandoned) await archive.save(abandoned, old);
			try {
				set(shown(await save()));
			} catch (error) {
				if (!abandoned) throw error;
				await archive.save(old, abandoned).catch(() => {
					set(shown(abandoned));
					throw new Error(`The match in progress was ended early. ${causeOf(error)}`);
				});
				throw error;
			}
			if (abandoned) stats.record('match_ended');
			return true;
		}

		return {
			...shown(archive.matchInProgress),

			start: (setup, abandonId) =>
				attempt('The match could not be started', () =>
					replaceBoard(abandonId, async () => {
						const id = archive.lastId() + 1;
						const match = newMatch({ id, ...setup, startedAt: new Date().toISOString() });
						await plus.getState().protectIfPlus(id);
						await archive.save(match, null);
						stats.record('match_started');
						return match;
					}),
				),

			reopen: (id, abandonId) =>
				attempt('The match could not be reopened', async () => {
					const ended = await read(id);
					if (isPlaying(ended)) return false;
					return replaceBoard(abandonId, async () => {
						const match = undone(ended);
						await archive.save(match, ended);
						return match;
					});
				}),

			/** For a match that a storage fault left in progress beside another. Neither is abandoned. */
			resume: (id) =>
				attempt('The match could not be resumed', async () => {
					set(shown(await read(id)));
					return true;
				}),

			addPoint: (side, value = 1) => log({ type: 'point', side, value }),
			nextQuarter: () => log({ type: 'quarter' }),
			apply,
			undo: () => change(undone),
			redo: () => change(redone),
			swap: () => change(withSwap),
			rename: (side, name) => change((match) => withName(match, side, name)),
			pickServer: (side) => change((match) => withPick(match, side)),
		};
	});
}
