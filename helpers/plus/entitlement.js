const GRACE_MS = 3 * 24 * 60 * 60 * 1000;

export const hasExpired = ({ expiresAt }, now) => expiresAt !== null && new Date(expiresAt) <= now;

/** Whether a cached entitlement gives Plus: until it expires, or 3 days from the store's last word. */
export const givesPlus = (entitlement, now) =>
	Boolean(entitlement?.isPlus) &&
	(!hasExpired(entitlement, now) || now < Date.parse(entitlement.checkedAt) + GRACE_MS);
