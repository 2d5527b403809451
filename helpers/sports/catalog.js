/**
 * The spec's RuleSet, with `decidingSetCap` and volleyball's last three added. In tennis,
 * `pointsPerSet` counts games. A match stored before a rule existed takes its value from here, so
 * that value has to play as if there were no such rule.
 *
 * @typedef {object} Rules
 * @property {number} pointsPerSet
 * @property {number} requiredLead
 * @property {?number} setsToWin  Null beside `setsToPlay`.
 * @property {?number} pointCap
 * @property {?number} decidingSetPoints
 * @property {?number} decidingSetCap  Null leaves `pointCap` in force.
 * @property {boolean} tennisStyle  With it, `advantage`, `tiebreakAt` and the tiebreaks' fields.
 * @property {?number} quarters
 * @property {number[]} pointButtons
 * @property {?number} setsToPlay  Exactly this many, whatever the score.
 * @property {number} setsStartAt  Of both sides, in each set but a shorter deciding one.
 * @property {boolean} changeEnds  Whether the board reminds of it.
 */
export const BASE_RULES = {
	pointsPerSet: 1,
	requiredLead: 1,
	setsToWin: 1,
	pointCap: null,
	decidingSetPoints: null,
	decidingSetCap: null,
	tennisStyle: false,
	advantage: false,
	tiebreakAt: null,
	tiebreakPoints: 7,
	superTiebreak: false,
	superTiebreakPoints: 10,
	quarters: null,
	pointButtons: [1],
	setsToPlay: null,
	setsStartAt: 0,
	changeEnds: false,
};

const rallySets = (pointsPerSet, setsToWin, more) => ({
	counting: 'rallySets',
	preset: { ...BASE_RULES, pointsPerSet, requiredLead: 2, setsToWin, ...more },
});

const tennisSets = () => ({
	...rallySets(6, 2, { tennisStyle: true, advantage: true, tiebreakAt: 6 }),
	counting: 'tennisSets',
	serve: 'byGame',
});

const runningTotal = (more) => ({ counting: 'runningTotal', preset: { ...BASE_RULES, ...more } });

/** Every sport, in Home's order. Ids are stored with matches, so they never change. */
// prettier-ignore
export const SPORTS = [
	{ id: 'volleyball', label: 'Volleyball', icon: 'volleyball', ...rallySets(25, 3, { decidingSetPoints: 15, changeEnds: true }), serve: 'rallyWinnerWithToss', teams: true, hasFormats: true },
	{ id: 'tennis', label: 'Tennis', icon: 'tennis', ...tennisSets() },
	{ id: 'miniTennis', label: 'Mini tennis', icon: 'tennis-ball', ...rallySets(10, 1) },
	{ id: 'padel', label: 'Padel', icon: 'racquetball', ...tennisSets() },
	{ id: 'tableTennis', label: 'Table tennis', icon: 'table-tennis', ...rallySets(11, 3), serve: 'twoEach' },
	{ id: 'badminton', label: 'Badminton', icon: 'badminton', ...rallySets(21, 2, { pointCap: 30 }), serve: 'rallyWinner' },
	{ id: 'pickleball', label: 'Pickleball', icon: 'dots-hexagon', ...rallySets(11, 2), hint: 'Tap points, not rallies' },
	{ id: 'squash', label: 'Squash', icon: 'circle-double', ...rallySets(11, 3), serve: 'rallyWinner' },
	{ id: 'basketball', label: 'Basketball', icon: 'basketball', ...runningTotal({ quarters: 4, pointButtons: [1, 2, 3] }), teams: true },
	{ id: 'soccer', label: 'Soccer', icon: 'soccer', ...runningTotal(), teams: true },
	{ id: 'hockey', label: 'Hockey', icon: 'hockey-puck', ...runningTotal(), teams: true },
	{ id: 'floorball', label: 'Floorball', icon: 'hockey-sticks', ...runningTotal(), teams: true },
	{ id: 'counter', label: 'Counter', icon: 'scoreboard-outline', ...runningTotal(), tileLabel: 'Counter, for any other game' },
];

export const sportOf = (id) => SPORTS.find((sport) => sport.id === id);

export const presetWith = (id, rules) => ({ ...sportOf(id).preset, ...rules });

export const hasSets = (id) => sportOf(id).counting !== 'runningTotal';

export const hasRallySets = (id) => sportOf(id).counting === 'rallySets';
