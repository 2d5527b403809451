import { createStore } from 'zustand';
import { givesPlus } from '../helpers/plus/entitlement';

export const STORE_PATIENCE_MS = 10_000;

const BOUGHT_BUT_UNSAVED = {
	title: 'Plus is bought, but could not be saved',
	detail: 'Free up some storage, then tap Restore in Settings.',
	isError: true,
};

/** Stops waiting for the store. The request itself goes on, so a late answer still counts. */
function unlessSlow(request) {
	let timer;
	const slow = new Promise((_, reject) => {
		timer = setTimeout(() => reject(new Error('The store did not answer.')), STORE_PATIENCE_MS);
	});
	return Promise.race([request, slow]).finally(() => clearTimeout(timer));
}

/**
 * The subscription. Its `status` is 'plus', 'free', or 'unknown', which locks as 'free' does but
 * allows no purge. No match up to `lastProtectedId` is ever purged.
 */
export function createPlusStore({ storage, attempt, billing, stats, notify }) {
	const { archive, entitlement: cache, protection } = storage;
	const isInDoubt = cache.wasDamaged || cache.isUnreadable || protection.wasDamaged;
	let plusAnswers = 0;

	const inQueue = (task) => attempt('Your subscription status could not be saved', task);

	return createStore((set, get) => {
		async function protectThrough(id) {
			if (id <= (protection.value?.lastProtectedId ?? -1)) return;
			await protection.save({ lastProtectedId: id });
			set({ lastProtectedId: id });
		}

		const doubtFree = () => get().status === 'free' && set({ status: 'unknown' });

		/** Protection comes first: Plus never shows as on over a match that could still be purged. */
		async function publish(entitlement, { isCertain, save }) {
			const isPlus = givesPlus(entitlement, Date.now());
			doubtFree();
			if (isPlus || (entitlement?.productId && !protection.value)) {
				await protectThrough(archive.lastId());
			}
			try {
				await save?.(entitlement);
				return true;
			} finally {
				// Also with storage full, which only the purge or History can put right.
				const notPlus = isCertain && !isInDoubt ? 'free' : 'unknown';
				set({ entitlement, status: isPlus ? 'plus' : notPlus });
			}
		}

		/** Resolves to whether the store's answer was saved. */
		function accept({ isPlus, productId = null, expiresAt = null, isTrial = false }) {
			const checkedAt = new Date().toISOString();
			// A cache that cannot be read may hold Plus, so only Plus replaces it.
			const save = isPlus || !cache.isUnreadable ? cache.reset : null;
			const entitlement = { isPlus, productId, expiresAt, isTrial, checkedAt };
			return inQueue(() => publish(entitlement, { isCertain: true, save }));
		}

		/** What came of asking the store: 'plus', 'unsaved', 'free', 'cancelled' or 'outdated'. */
		async function outcomeOf(request) {
			const plusAnswersBefore = plusAnswers;
			const answer = await request();
			set({ isStoreUnreachable: false });
			if (answer.cancelled) return 'cancelled';
			// A "free" that a purchase has overtaken would switch Plus off again.
			if (!answer.isPlus && plusAnswers > plusAnswersBefore) return 'outdated';
			if (answer.isPlus) plusAnswers += 1;
			const isSaved = await accept(answer);
			if (!answer.isPlus) return 'free';
			return isSaved ? 'plus' : 'unsaved';
		}

		const reportAs = (title) => (error) =>
			void notify({ title, detail: error?.message, isError: true });

		return {
			status: 'unknown',
			entitlement: cache.value,
			lastProtectedId: protection.value?.lastProtectedId ?? 0,
			isStoreUnreachable: false,
			isBuying: false,
			isFreeOfCharge: billing.isFreeOfCharge === true,

			applyCache: () => inQueue(() => publish(get().entitlement, { isCertain: false })),

			async check() {
				doubtFree();
				try {
					await unlessSlow(outcomeOf(() => billing.getEntitlement()));
				} catch {
					// Being offline is ordinary here. Settings says so, and the cache stands in.
					set({ isStoreUnreachable: true });
					await inQueue(() => publish(get().entitlement, { isCertain: !protection.value }));
				}
			},

			loadProducts: async () => unlessSlow(billing.getProducts()),

			async purchase(productId) {
				if (get().isBuying) return;
				set({ isBuying: true });
				// No time limit: the user may be minutes in the store's own sheet, and then pay.
				const request = () => billing.purchase(productId);
				const outcome = await outcomeOf(request).catch(reportAs('The purchase did not go through'));
				set({ isBuying: false });
				if (outcome === 'cancelled') notify({ title: 'Purchase cancelled' });
				if (outcome === 'free') notify({ title: 'The store has not confirmed the purchase' });
				if (outcome === 'unsaved') notify(BOUGHT_BUT_UNSAVED);
				if (outcome === 'plus') notify({ title: 'Plus is on' });
				if (outcome === 'plus' || outcome === 'unsaved') stats.record('plus_purchased');
			},

			async restore() {
				const request = outcomeOf(() => billing.restore());
				const outcome = await unlessSlow(request).catch(reportAs('Plus could not be restored'));
				if (outcome === 'free') notify({ title: 'No active subscription was found' });
				if (outcome === 'plus') notify({ title: 'Plus is restored' });
			},

			/** For a task that is already in the queue, before it writes a new match. */
			protectIfPlus: (id) => get().status === 'plus' && protectThrough(id),
		};
	});
}
