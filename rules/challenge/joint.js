import { AMOUNT, kindOf } from './kinds.js';

/** Only one amount can be added up among members. */
export const canBeJoint = (items) => items.length === 1 && kindOf(items[0]) === AMOUNT;

export const NOT_FOR_JOINT = 'Only a challenge whose one item is an amount can be joint.';
