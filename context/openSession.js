import { createStore } from 'zustand';
import { createServices as createDefaultServices } from '../helpers/services';
import { openStorage } from '../helpers/storage';
import { createAdStore } from './createAdStore';
import { createAttempt } from './createAttempt';
import { createHistoryStore } from './createHistoryStore';
import { createMatchStore } from './createMatchStore';
import { createPlusStore } from './createPlusStore';

/** A store over one small stored record. `update` writes first, and resolves to whether it could. */
const createRecordStore = (record, attempt) =>
	createStore((set) => ({
		value: record.value,
		update: (change) =>
			attempt(`Your ${record.label} could not be saved`, async () => {
				await record.save(change(record.value));
				set({ value: record.value });
				return true;
			}),
	}));

/** No Stats adapter hears of an event without consent, and none can fail what it counts. */
const guardStats = (stats, hasConsent) => ({
	async record(name) {
		try {
			if (hasConsent()) await stats.record(name);
		} catch (error) {
			console.info('Not counted:', error);
		}
	},
});

/** What the launch found wrong with the small records, for the notices on Home. */
const createDamageStore = ({ damagedRecords, unreadableRecords }, attempt) =>
	createStore((set, get) => ({
		damaged: damagedRecords,
		unreadable: unreadableRecords,
		dismissDamaged: () => set({ damaged: [] }),
		recount: () => set({ unreadable: unreadableRecords.filter((record) => record.isUnreadable) }),
		resetUnreadable: () =>
			attempt('The reset did not work', async () => {
				for (const record of unreadableRecords) if (record.isUnreadable) await record.reset();
				get().recount();
				return true;
			}),
	}));

/** Loads what is stored and builds the stores: one run of the app. It never waits for Billing. */
export async function openSession({
	disk,
	mayWrite,
	notify,
	withdraw,
	createServices = createDefaultServices,
}) {
	const storage = await openStorage(disk, mayWrite);
	const { archive } = storage;
	const attempt = createAttempt(notify, withdraw);
	for (const record of storage.recordsToRewrite) {
		await attempt(`Your ${record.label} could not be saved`, () => record.save(record.value));
	}

	const settings = createRecordStore(storage.settings, attempt);
	const services = createServices({
		cachedEntitlement: storage.entitlement.value,
		wasSubscriber: storage.protection.value !== null,
	});
	const { billing, adSlot } = services;
	const stats = guardStats(services.stats, () => settings.getState().value.statsConsent === true);

	const plus = createPlusStore({ storage, attempt, billing, stats, notify });
	const history = createHistoryStore({ archive, attempt, plus });
	const damage = createDamageStore(storage, attempt);
	// A purchase replaces an entitlement that could not be read.
	if (storage.entitlement.isUnreadable) plus.subscribe(damage.getState().recount);
	await plus.getState().applyCache();

	// A match that reads again is reported again if it ever fails.
	const isUnread = (id) => !archive.recentSummaries().some((summary) => summary.id === id);
	const { seenUnreadableIds: seen } = storage.settings.value;
	if (!seen.every(isUnread)) {
		await settings
			.getState()
			.update((value) => ({ ...value, seenUnreadableIds: seen.filter(isUnread) }));
	}

	return {
		stats,
		settings,
		plus,
		history,
		match: createMatchStore({ archive, attempt, plus, stats }),
		drafts: createRecordStore(storage.drafts, attempt),
		players: createRecordStore(storage.players, attempt),
		damage,
		ads: createAdStore(adSlot),

		/** For launch and each return to the foreground. */
		async checkAndTidy() {
			await plus.getState().check();
			await history.getState().purge();
		},
	};
}
