import type { Scrap } from '../records/schema';
import { MAX_AGE_DAYS } from './lifetime';
import { DAY } from './units';

const daysOfLife = ({ createdAt, expiresAt }: Scrap) => (expiresAt - createdAt) / DAY;

export const isAtAgeLimit = (scrap: Scrap) => daysOfLife(scrap) === MAX_AGE_DAYS;

/** Only a reminder can carry a photo this far. */
export const isPastAgeLimit = (scrap: Scrap) => daysOfLife(scrap) > MAX_AGE_DAYS;
