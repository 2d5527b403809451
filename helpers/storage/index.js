import AsyncStorage from '@react-native-async-storage/async-storage';
import { createQueue } from './createQueue.js';
import { openArchive } from './openArchive.js';
import { openDevice } from './withSpare.js';
import { openRecord } from './openRecord.js';
import { withRollback } from './withRollback.js';

export { pagesOf } from './createMatchShelf.js';

const KEYS = ['index', 'settings', 'drafts', 'players', 'entitlement', 'mark'];

const FIRST_SETTINGS = {
	appearance: 'system',
	vibration: true,
	statsConsent: null,
	consentAskedAt: null,
	seenUnreadableIds: [],
};

function guardWrites(backend, mayWrite) {
	const guarded =
		(method) =>
		(...args) =>
			mayWrite()
				? backend[method](...args)
				: Promise.reject(new Error('The app is open in another tab.'));
	return { ...backend, setItem: guarded('setItem'), multiRemove: guarded('multiRemove') };
}

/** Reads the small records and the recent matches. It fails only if the keys cannot be listed. */
export async function openStorage({ backend = AsyncStorage, mayWrite = () => true }) {
	const disk = withRollback(await openDevice(guardWrites(backend, mayWrite)));
	const texts = await disk.read(KEYS);
	const open = (key, label, fallback, more) =>
		openRecord(disk, texts.get(key), { key, label, fallback, ...more });

	const index = open('index', 'match list', () => null, { isRebuildable: true });
	const archive = await openArchive(disk, index);
	// With this lost there is no telling which matches were paid for, so all are kept.
	const protectAll = (wasLost) => (wasLost ? { lastProtectedId: archive.lastId() } : null);
	const records = {
		settings: open('settings', 'settings', () => ({})),
		drafts: open('drafts', 'remembered rules', () => [], { isList: true }),
		players: open('players', 'saved players', () => [], { isList: true }),
		entitlement: open('entitlement', 'subscription details', () => null),
		protection: open('mark', 'subscription history', protectAll, { isRebuildable: true }),
	};
	records.settings.value = { ...FIRST_SETTINGS, ...records.settings.value };

	const all = Object.values(records);
	return {
		...records,
		archive,
		enqueue: createQueue(),
		recordsToRewrite: all.filter((record) => record.wasDamaged || record.isOutdated),
		damagedRecords: [index, ...all].filter((record) => record.wasDamaged),
		unreadableRecords: [disk.spare, ...all].filter((record) => record.isUnreadable),
	};
}
