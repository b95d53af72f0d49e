/** A record's UUID. */
export type Id = string;

/** A whole number of the currency's minor unit: pence for GBP, yen for JPY. */
export type Minor = number;

/** Puts an amount into words, such as `£42.50`. */
export type MoneyFormatter = (amount: Minor) => string;

/** An exact decimal in plain digits, such as `1.5`. Never a float. */
export type Decimal = string;

/** A calendar day as `YYYY-MM-DD`. Days compare and sort as strings. */
export type Day = string;

/** A calendar month as `YYYY-MM`. */
export type Month = string;

/** An ISO 8601 instant in UTC. It orders records by entry and is never shown as a day. */
export type Instant = string;

/** An ISO 4217 code. */
export type Currency = string;

/** A file's place under the app's document folder, which itself moves when iOS updates the app. */
export type StoredPath = string;

/** Both ends are included. */
export interface DayRange {
  from: Day;
  to: Day;
}

/** One slice of a long list. */
export interface Page {
  offset: number;
  limit: number;
}
