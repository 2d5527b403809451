// Volleyball's shortcuts. Each has the `changes` that it makes to the draft, and makes no others.
import { sportOf } from './catalog.js';
import { readWholeNumber } from './wholeNumber.js';

const numberIn = (text = '') => readWholeNumber(text, 0, 199);

const format = (id, label, key, count) => ({
	id,
	label,
	changes: { playsEverySet: key === 'setsToPlay', [key]: String(count) },
	fits: (draft) => draft.playsEverySet === (key === 'setsToPlay') && numberIn(draft[key]) === count,
});

/** A format is how many sets are played. */
export const FORMAT_CHIPS = [
	format('bestOf5', 'Best of 5', 'setsToWin', 3),
	format('bestOf3', 'Best of 3', 'setsToWin', 2),
	format('oneSet', '1 set', 'setsToWin', 1),
	format('twoSets', '2 sets', 'setsToPlay', 2),
	format('threeSets', '3 sets', 'setsToPlay', 3),
];

/** While any cap or start applies, its chip is lit, names it and turns it off. */
export function optionChipsOf(sportId, draft) {
	const twoAbove = (key) => String((numberIn(draft[key]) ?? sportOf(sportId).preset[key]) + 2);
	const [cap, start] = [draft.pointCap, draft.setsStartAt].map(numberIn);
	const caps = {
		pointCap: twoAbove('pointsPerSet'),
		decidingSetCap: twoAbove('decidingSetPoints'),
	};
	return [
		{
			id: 'cap',
			label: `Cap at ${cap || caps.pointCap}`,
			isOn: Boolean(cap),
			changes: cap ? { pointCap: '', decidingSetCap: '' } : caps,
		},
		{
			id: 'start',
			label: `Start at ${start || 4}:${start || 4}`,
			isOn: Boolean(start),
			changes: { setsStartAt: start ? '0' : '4' },
		},
	];
}
