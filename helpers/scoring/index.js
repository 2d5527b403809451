export { findFixProblem, findRulesProblem, isLateJoin } from './corrections.js';
export { changeOfEndsDue, latestRallies, nextPointWins, setJustWon } from './cues.js';
export { allows, applyEvent, canStartQuarter, endFinishes } from './engine.js';
export * from './match.js';
export { setCap } from './rallySets.js';
export {
	isAnnouncedDecider,
	isAtSetStart,
	isInProgress,
	leaderOf,
	openingScore,
	winnerOfSet,
} from './score.js';
export { hasServer, pickServer, serverOf } from './serve.js';
export { playedMsIn, setScoresOf, summaryOf } from './summary.js';
export { isSuperTiebreak, tiebreakTarget } from './tennisSets.js';
