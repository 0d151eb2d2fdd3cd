import { z } from 'zod';

/** Of stored data and of exports alike. */
export const FORMAT_VERSION = 2;
export const OLDEST_FORMAT = 1;

/** A format that this release reads. */
export const knownFormatSchema = z.number().int().min(OLDEST_FORMAT).max(FORMAT_VERSION);
