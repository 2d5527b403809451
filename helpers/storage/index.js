import AsyncStorage from '@react-native-async-storage/async-storage';
import { openArchive } from './openArchive.js';
import { openRecord } from './openRecord.js';
import { withRollback } from './withRollback.js';
import { withSpare } from './withSpare.js';

export { pagesOf } from './openArchive.js';

const KEYS = ['index', 'settings', 'drafts', 'players', 'entitlement', 'mark'];

const FIRST_SETTINGS = {
	appearance: 'system',
	vibration: true,
	statsConsent: null,
	consentAskedAt: null,
	seenUnreadableIds: [],
};

function guardWrites(disk, mayWrite) {
	const guarded =
		(method) =>
		(...args) =>
			mayWrite()
				? disk[method](...args)
				: Promise.reject(new Error('The app is open in another tab.'));
	return { ...disk, setItem: guarded('setItem'), multiRemove: guarded('multiRemove') };
}

/** Reads the small records and the recent matches. It fails only if the keys cannot be listed. */
export async function openStorage(plainDisk = AsyncStorage, mayWrite = () => true) {
	const disk = withRollback(await withSpare(guardWrites(plainDisk, mayWrite)));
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
		recordsToRewrite: all.filter((record) => record.wasDamaged || record.isOutdated),
		damagedRecords: [index, ...all].filter((record) => record.wasDamaged),
		unreadableRecords: [disk.spare, ...all].filter((record) => record.isUnreadable),
	};
}
