// The small records of format 1, in today's shapes. It had no checksum, so their types are checked.
import { DamageError } from './recordText.js';

export const isText = (value) => typeof value === 'string';
export const isBoolean = (value) => typeof value === 'boolean';
export const isCount = (value) => Number.isSafeInteger(value) && value >= 0;
export const isTime = (value) => isText(value) && !Number.isNaN(Date.parse(value));
export const isColor = (value) => /^#[0-9a-f]{6}$/i.test(value);
export const orNull = (fits) => (value) => value === null || fits(value);
export const listOf = (fits) => (value) => Array.isArray(value) && value.every(fits);
export const oneOf = (options) => (value) => options.includes(value);
export const shape = (fields) => (value) =>
	Object.entries(fields).every(([key, fits]) => fits(value?.[key]));

export function checked(value, fields) {
	if (!shape(fields)(value)) throw new DamageError('A field is missing or has the wrong type.');
	return value;
}

const isPlayer = shape({
	id: isText,
	name: isText,
	color: isColor,
	kind: oneOf(['player', 'team']),
	createdAt: isTime,
});

const isDraft = (draft) =>
	Object(draft) === draft && Object.values(draft).every((one) => isText(one) || isBoolean(one));

// Seven days, and the hour that a change of the clocks can add.
const LONGEST_TRIAL_MS = (7 * 24 + 1) * 60 * 60 * 1000;

/** By key. Each throws on damage, but a list gives undefined for a damaged entry. */
export const FROM_FORMAT_1 = {
	index(data) {
		const fields = { lastId: isCount, currentId: orNull(isCount), recentIds: listOf(isCount) };
		const { lastId, currentId, recentIds } = checked(data, fields);
		return { lastId, recentIds: currentId ? [currentId, ...recentIds] : recentIds };
	},

	settings: (data) =>
		checked(data, {
			appearance: oneOf(['day', 'night', 'system']),
			vibration: isBoolean,
			statsConsent: orNull(isBoolean),
			consentAskedAt: orNull(isTime),
			seenUnreadableIds: listOf(isCount),
		}),

	entitlement(data) {
		if (data === null) return null;
		const { productId, expiresAt, checkedAt } = checked(data, {
			isPlus: isBoolean,
			productId: orNull(isText),
			expiresAt: orNull(isTime),
			checkedAt: isTime,
		});
		const leftMs = Date.parse(expiresAt) - Date.parse(checkedAt);
		return { ...data, isTrial: productId === 'plus_yearly' && leftMs <= LONGEST_TRIAL_MS };
	},

	mark: (data) => checked(data, { lastProtectedId: isCount }),

	players: (data) => data.map((player) => (isPlayer(player) ? player : undefined)),

	drafts: (data) =>
		Object.entries(data).map(([sport, draft]) => (isDraft(draft) ? { sport, draft } : undefined)),
};
