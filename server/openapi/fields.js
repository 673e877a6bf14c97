import * as v from 'valibot';

export const record = v.strictObject;
export const text = v.string();
export const texts = v.array(text);
export const whole = v.pipe(v.number(), v.integer());
export const time = v.pipe(v.string(), v.isoTimestamp());
export const day = v.pipe(v.string(), v.isoDate());
export const stamps = v.pipe(v.looseObject({}), v.description('When each value was last set, for merging.'));
