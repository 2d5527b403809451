export { describeBoard } from './describeBoard.js';
export { endChoicesOf } from './endChoices.js';
export * from './fixDraft.js';
export { outcomeLine } from './outcomeLine.js';
export { stageWords } from './ruleLine.js';
export { spokenScore } from './spokenScore.js';
export * from './undoWords.js';
