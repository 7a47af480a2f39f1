import times from 'lodash-es/times';

// Printable ASCII that needs no escape in JSON. A character from the first
// TERMINAL_BASE ends an integer; the others are its leading digits.
const ALPHABET =
  "!#$%&'()*+,-./0123456789:;<=>?@ABCDEFGHIJKLMNOPQRSTUVWXYZ[]^_`abcdefghijklmnopqrstuvwxyz{|}~";
const TERMINAL_BASE = 80;
const LEADING_BASE = ALPHABET.length - TERMINAL_BASE;

function encodeInteger(value: number): string {
  if (!Number.isSafeInteger(value) || value < 0) {
    throw new Error(`Expected a non-negative integer, received ${value}`);
  }
  let text = ALPHABET[value % TERMINAL_BASE];
  let remainder = Math.floor(value / TERMINAL_BASE);
  while (remainder > 0) {
    text = ALPHABET[TERMINAL_BASE + (remainder % LEADING_BASE)] + text;
    remainder = Math.floor(remainder / LEADING_BASE);
  }
  return text;
}

/** Encodes non-negative integers, using one character for each value below 80. */
export function encodeIntegers(values: readonly number[]): string {
  return values.map(encodeInteger).join('');
}

/** Reads the output of `encodeIntegers`. Every method throws on malformed input. */
export class IntegerReader {
  private offset = 0;
  private readonly text: string;

  constructor(text: string) {
    this.text = text;
  }

  /** Reads an integer that must be less than `limit`. */
  readInteger(limit: number): number {
    let leading = 0;
    for (;;) {
      if (this.offset >= this.text.length) {
        throw new Error(`Record ends unexpectedly at offset ${this.offset}`);
      }
      const digit = ALPHABET.indexOf(this.text[this.offset++]);
      if (digit < 0) {
        throw new Error(`Invalid character before offset ${this.offset}`);
      }
      if (digit >= TERMINAL_BASE) {
        leading = leading * LEADING_BASE + digit - TERMINAL_BASE;
        continue;
      }
      const value = leading * TERMINAL_BASE + digit;
      if (value >= limit) {
        throw new Error(
          `Value ${value} before offset ${this.offset} is not below ${limit}`,
        );
      }
      return value;
    }
  }

  /** Reads an index and returns that element of `items`. */
  readItem<T>(items: readonly T[]): T {
    return items[this.readInteger(items.length)];
  }

  /** Reads a length followed by that many elements. */
  readList<T>(readElement: () => T): T[] {
    const length = this.readInteger(this.text.length - this.offset);
    return times(length, readElement);
  }

  assertEnd(): void {
    if (this.offset !== this.text.length) {
      throw new Error(`Unexpected data after offset ${this.offset}`);
    }
  }
}
