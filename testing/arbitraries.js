import * as fc from 'fast-check';
import { draftOf, readDraft } from '../helpers/sports/ruleDraft';
import { fieldsOf } from '../helpers/sports/ruleFields';
import { newMatch } from './matches';

const typed = (min, max) => fc.integer({ min, max }).map(String);

// Short sets, so that a few dozen actions reach set ends, tiebreaks and deciding sets.
const HIGHEST = { setsToWin: 3, setsToPlay: 5, requiredLead: 3, setsStartAt: 2 };

function draftValue({ key, isSwitch, caps, min, max }) {
	if (isSwitch) return fc.boolean();
	if (caps) return fc.oneof(fc.constant(''), typed(2, 9));
	return typed(min, Math.min(max, HIGHEST[key] ?? (min === 2 ? 3 : 6)));
}

/** Any rules that Setup accepts. */
export const anyRules = (sport) =>
	fc
		.record(Object.fromEntries(fieldsOf(sport).map((field) => [field.key, draftValue(field)])))
		.map((draft) => readDraft(sport, { ...draftOf(sport), ...draft }).rules)
		.filter(Boolean);

export const anyMatch = (sport) => anyRules(sport).map((rules) => newMatch(sport, rules));

const plain = (fields) => fc.record(fields, { noNullPrototype: true });
const side = fc.constantFrom('A', 'B');
const gap = fc.oneof(fc.integer({ min: 0, max: 90_000 }), fc.integer({ min: -1e9, max: 1e9 }));
const score = plain({ a: fc.nat(6), b: fc.nat(6) });
const set = fc.oneof(score, plain({ winner: side }));
const action = (weight, type, fields) => ({
	weight,
	arbitrary: fc.record({ type: fc.constant(type), gap, ...fields }),
});

export const anyActions = (sport) =>
	fc.array(
		fc.oneof(
			action(60, 'point', { side, value: fc.constant(1) }),
			action(4, 'point', { side, value: fc.constantFrom(2, 3) }),
			action(10, 'undo'),
			action(6, 'redo'),
			action(2, 'swap'),
			action(6, 'pick', { side }),
			action(5, 'fix', { sets: fc.array(set, { maxLength: 2 }), points: fc.option(score) }),
			action(6, 'rules', { rules: anyRules(sport) }),
			action(3, 'quarter'),
			action(2, 'endSet'),
			action(1, 'end'),
			action(1, 'end', { winner: side }),
			action(1, 'abandon'),
		),
		{ minLength: 30, maxLength: 160, size: 'max' },
	);
