/** Lets only so many accounts use the models at once, in the order in which they came. Each server has its own lines. */
export interface WaitingLine {
  /** Gives the account a place, or throws 503 `busy` with the time after which it should ask again. */
  enter(accountId: string): void;
  /** Keeps the account's place, if it has one. */
  stay(accountId: string): void;
  leave(accountId: string): void;
}
