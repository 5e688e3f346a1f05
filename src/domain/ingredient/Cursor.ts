import type { FoundAmount } from '../quantity/findAmounts';
import { match, type Rule } from '../quantity/grammar';
import { textBetween, type Token } from '../quantity/tokens';
import { STOP } from './vocabulary';

/** Reads a line from left to right. */
export class Cursor {
  /** How many of the amounts are known to lie behind. */
  private passed = 0;

  constructor(
    /** What comes next. */
    public token: Token,
    private readonly amounts: readonly FoundAmount[],
  ) {}

  /** The text of what the rule matches, if that comes next. */
  peek(rule: Rule): string | null {
    const after = match(rule, this.token);
    return after && textBetween(this.token, after);
  }

  /** As `peek`, and moves past it. */
  take(rule: Rule): string | null {
    const from = this.token;
    const after = match(rule, from);
    if (!after) return null;
    this.token = after;
    return textBetween(from, after);
  }

  /** The amount that comes next, without moving. */
  amount(): FoundAmount | null {
    if (this.token.kind !== 'number') return null;
    let found = this.amounts[this.passed];
    while (found && found.start < this.token.start) found = this.amounts[++this.passed];
    return found?.start === this.token.start ? found : null;
  }

  takeAmount(): FoundAmount | null {
    const found = this.amount();
    if (found) this.token = match(STOP, found.after) ?? found.after;
    return found;
  }

  /** Runs a reader, and moves back if it finds nothing. */
  attempt<T>(read: (cursor: Cursor) => T | null): T | null {
    const { token, passed } = this;
    const result = read(this);
    if (result === null) {
      this.token = token;
      this.passed = passed;
    }
    return result;
  }

  /** A second cursor at the same place, for looking ahead. */
  copy(): Cursor {
    return new Cursor(this.token, this.amounts);
  }
}
