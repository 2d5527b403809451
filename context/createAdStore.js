import { createStore } from 'zustand';

/** Keeps the last banner, so a new screen opens with it in place instead of jumping. */
export const createAdStore = (adSlot) =>
	createStore((set) => ({
		banner: null,
		async request() {
			try {
				set({ banner: (await adSlot.request()) ?? null });
			} catch (error) {
				console.info('No banner:', error);
				set({ banner: null });
			}
		},
	}));
