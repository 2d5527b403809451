import { createLocalBilling } from './createLocalBilling.js';

const PLACEHOLDER = { text: 'Ad space · Plus removes it' };

/** An AdSlot with no network behind it. Set `fills` to false for no fill, or for being offline. */
function createLocalAdSlot() {
	const adSlot = { fills: true, request: async () => (adSlot.fills ? PLACEHOLDER : null) };
	return adSlot;
}

/** Stats that stay in memory. An event is its name and nothing else, so it cannot hold a score. */
function createLocalStats() {
	const events = [];
	return { events, record: (name) => events.push(name) };
}

/** The one place that chooses Billing, AdSlot and Stats. A store adapter replaces a line here. */
export const createServices = (subscription) => ({
	billing: createLocalBilling(subscription),
	adSlot: createLocalAdSlot(),
	stats: createLocalStats(),
});
