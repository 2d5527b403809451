import { presetWith } from './catalog.js';
import { fieldsOf, shownFieldsOf } from './ruleFields.js';
import { readWholeNumber } from './wholeNumber.js';

/** A draft is the rule form: typed text for each number, a boolean for each switch. */
export function draftOf(sportId, changes) {
	const rules = presetWith(sportId, changes);
	const values = { ...rules, useQuarters: rules.quarters, playsEverySet: rules.setsToPlay };
	return Object.fromEntries(
		fieldsOf(sportId).map(({ key, isSwitch }) => [
			key,
			isSwitch ? Boolean(values[key]) : String(values[key] ?? ''),
		]),
	);
}

/** The sport's last form in Setup. A field that is new since, or of a new kind, is the preset's. */
export function rememberedDraft(drafts, sportId) {
	const stored = drafts.find(({ sport }) => sport === sportId)?.draft ?? {};
	const usual = draftOf(sportId);
	const kept = Object.entries(stored).filter(([key, value]) => typeof value === typeof usual[key]);
	return { ...usual, ...Object.fromEntries(kept) };
}

/** The form for a match under way. Numbers that its rules hide come from `fallback`. */
export function draftInForce({ sport, rules }, fallback) {
	const draft = draftOf(sport, rules);
	const shown = shownFieldsOf(sport, draft);
	const hidden = fieldsOf(sport).filter((field) => !field.isSwitch && !shown.includes(field));
	return { ...draft, ...Object.fromEntries(hidden.map(({ key }) => [key, fallback[key]])) };
}

function findConflicts(rules, isUnread) {
	const { pointsPerSet, requiredLead, pointCap, decidingSetPoints, decidingSetCap } = rules;
	const conflicts = {};
	if (isUnread('pointsPerSet')) return conflicts;
	if (requiredLead > pointsPerSet) {
		conflicts.requiredLead = `Required lead can't be more than points per set (${pointsPerSet}).`;
	}
	if (pointCap !== null && pointCap <= pointsPerSet) {
		conflicts.pointCap = `Point cap must be more than points per set (${pointsPerSet}), or empty.`;
	}
	if (rules.setsStartAt >= pointsPerSet) {
		conflicts.setsStartAt = `Sets must start at 0 to ${pointsPerSet - 1}, under points per set.`;
	}
	if (decidingSetPoints === null) return conflicts;
	if (decidingSetPoints < requiredLead && !conflicts.requiredLead) {
		conflicts.decidingSetPoints = `Deciding set points can't be under the required lead (${requiredLead}).`;
	}
	const cap = decidingSetCap ?? pointCap;
	if (cap !== null && cap <= decidingSetPoints && !conflicts.pointCap) {
		const whenEmpty = decidingSetCap ? '' : ` Left empty, it is the point cap (${pointCap}).`;
		conflicts.decidingSetCap = `Deciding set cap must be more than deciding set points (${decidingSetPoints}).${whenEmpty}`;
	}
	return conflicts;
}

/** A draft's `rules`, or else null, its `errors` by key and the label of the first `wrongField`. */
export function readDraft(sportId, draft) {
	const shown = shownFieldsOf(sportId, draft);
	const values = {};
	const unread = {};
	for (const field of fieldsOf(sportId)) {
		const { key, label, min, max, caps } = field;
		// A hidden field is off for this match, and keeps its place in the draft.
		const isShown = shown.includes(field);
		if (field.isSwitch) {
			values[key] = isShown && draft[key];
			continue;
		}
		values[key] = isShown ? readWholeNumber(draft[key], min, max) : null;
		if (isShown && values[key] === null && !(caps && draft[key].trim() === '')) {
			unread[key] =
				`${label} must be a whole number from ${min} to ${max}${caps ? ', or empty' : ''}.`;
		}
	}
	const { useQuarters, playsEverySet, tiebreakAt, ...edited } = values;
	const rules = presetWith(sportId, edited);
	rules.tiebreakAt = tiebreakAt ? rules.pointsPerSet : null;
	const errors = { ...findConflicts(rules, (key) => key in unread), ...unread };
	const wrongField = fieldsOf(sportId).find(({ key }) => errors[key])?.label;
	return { rules: Object.keys(errors).length ? null : rules, errors, wrongField };
}

/** The text after one press of − or +. A cap steps between empty and the first value allowed. */
export function steppedText(draft, { key, min, max, caps }, step) {
	const lowest = caps ? (readWholeNumber(draft[caps], 1, 99) ?? 1) + 1 : min;
	const current = readWholeNumber(draft[key], 0, Infinity);
	const wanted = current === null ? lowest - 1 + step : current + step;
	if (caps && step < 0 && wanted < lowest) return '';
	return String(Math.min(max, Math.max(lowest, wanted)));
}
