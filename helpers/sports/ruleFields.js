import { sportOf } from './catalog.js';
import { readWholeNumber } from './wholeNumber.js';

const number = (key, label, min, max, more) => ({ key, label, min, max, ...more });
const toggle = (key, label, more) => ({ key, label, isSwitch: true, ...more });

const hasDecidingSet = ({ playsEverySet, setsToPlay, setsToWin }) =>
	playsEverySet
		? ![2, 4].includes(readWholeNumber(setsToPlay, 2, 4))
		: readWholeNumber(setsToWin, 1, 1) === null;

const SETS = number('setsToWin', 'Sets to win', 1, 5, { shown: (draft) => !draft.playsEverySet });

const hasOwnDecider = ({ preset }) => preset.decidingSetPoints;
const hasFormatsOr = (key) => (sport) => sport.hasFormats || sport.preset[key];

// A field comes after those that limit it, so that no error appears above a stepper in use.
const RALLY_FIELDS = [
	toggle('playsEverySet', 'Play every set', {
		suits: hasFormatsOr('setsToPlay'),
		shown: () => false,
	}),
	number('setsToPlay', 'Sets to play', 2, 5, {
		suits: hasFormatsOr('setsToPlay'),
		shown: (draft) => draft.playsEverySet,
	}),
	SETS,
	number('pointsPerSet', 'Points per set', 1, 99),
	number('requiredLead', 'Required lead', 1, 5),
	number('decidingSetPoints', 'Deciding set points', 1, 99, {
		suits: hasOwnDecider,
		shown: hasDecidingSet,
	}),
	number('pointCap', 'Point cap', 2, 199, { caps: 'pointsPerSet' }),
	number('decidingSetCap', 'Deciding set cap', 2, 199, {
		caps: 'decidingSetPoints',
		suits: hasOwnDecider,
		shown: (draft) => hasDecidingSet(draft) && draft.pointCap.trim() !== '',
	}),
	number('setsStartAt', 'Sets start at', 0, 98, { suits: hasFormatsOr('setsStartAt') }),
	toggle('changeEnds', 'Remind to change ends', { suits: hasFormatsOr('changeEnds') }),
];

const TENNIS_FIELDS = [
	SETS,
	number('pointsPerSet', 'Games per set', 2, 99),
	toggle('advantage', 'Advantage', { hint: 'Off plays a golden point at 40:40' }),
	toggle('tiebreakAt', 'Tiebreak at games-all', { hint: 'Off plays on until a lead of 2' }),
	toggle('superTiebreak', 'Super tiebreak', {
		hint: 'To 10, in place of the deciding set',
		shown: hasDecidingSet,
	}),
];

const QUARTER_FIELDS = [
	toggle('useQuarters', 'Quarters'),
	number('quarters', 'Quarter count', 1, 12, { shown: (draft) => draft.useQuarters }),
];

/** The rules that a sport lets the user edit. A field that `caps` another may be left empty. */
export function fieldsOf(sportId) {
	const sport = sportOf(sportId);
	if (sport.counting === 'tennisSets') return TENNIS_FIELDS;
	if (sport.counting === 'rallySets')
		return RALLY_FIELDS.filter(({ suits }) => !suits || suits(sport));
	return sport.preset.quarters ? QUARTER_FIELDS : [];
}

export const shownFieldsOf = (sportId, draft) =>
	fieldsOf(sportId).filter((field) => field.shown?.(draft) ?? true);
