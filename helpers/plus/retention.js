import dayjs from 'dayjs';

export const midnightBefore = (now) => dayjs(now).startOf('day').valueOf();

/** A match in progress has not ended before anything. */
export const endedBefore = ({ endedAt }, time) => endedAt !== null && Date.parse(endedAt) < time;

/** Whether the user is free, is not buying Plus, and never had it with this match on the device. */
export const isUnprotected = (id, { status, isBuying, lastProtectedId }) =>
	status === 'free' && !isBuying && id > lastProtectedId;

/** The whole rule of the midnight purge. */
export const isPurgeable = (summary, subscription, midnight) =>
	isUnprotected(summary.id, subscription) && endedBefore(summary, midnight);
