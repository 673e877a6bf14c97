import { CHALLENGE_STATUSES } from '@tracker/rules/challenge/challenge';

export const STATUSES = CHALLENGE_STATUSES.map((id) => ({ id, name: id[0].toUpperCase() + id.slice(1) }));
