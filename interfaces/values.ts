export type Id = string;

/** A calendar day, `YYYY-MM-DD`. It belongs to no time zone, and days sort as text. */
export type Day = string;

/** An instant, in ISO 8601 and UTC. */
export type Timestamp = string;

/** An exact number with a point and no grouping, such as `45.495`. */
export type Decimal = string;

/** The nights from `from` up to, but not including, `to`. */
export interface Nights {
  from: Day;
  to: Day;
}

/** Told how much of a long job is done, from 0 to 1. */
export type Progress = (share: number) => void;
