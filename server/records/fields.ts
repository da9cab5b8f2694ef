import { OperatorError } from '../operator-error';
import { readNumber } from './numbers';
import { RECORD_LIMITS } from './record-limits';

const MAX_AMOUNT = 1e9;
const NO_VALUE = /^\s*(?:null|none|nil|nan|#?n\/a|unknown|-+)?\s*$/i;
const BOOLEANS = new Map(Object.entries({ true: true, yes: true, 1: true, false: false, no: false, 0: false }));

/** `Site Title`, `siteTitle` and `site_title` are one name. */
export const fieldName = (name: string): string => name.toLowerCase().replace(/[^\p{L}\p{M}\p{N}]/gu, '');

/** Caches `fieldName` for the few names that the readers ask for. */
const normalizedNames = new Map<string, string>();

const quoted = (value: unknown): string => JSON.stringify(value).replace(/^(.{80}).+/su, '$1…');

/** The named values of one record or row. Each reader gives a clean value, or an error that names the field. */
export class Fields {
  private readonly values: Record<string, unknown>;

  /** `path` starts the messages about a nested record, as in `images[2].`. */
  constructor(
    values: object,
    private readonly path = '',
  ) {
    this.values = values as Record<string, unknown>;
    for (const name of Object.keys(values)) {
      if (/[^a-z]/.test(name)) this.values[fieldName(name)] ??= this.values[name];
    }
  }

  has(name: string): boolean {
    return this.value(name) != null;
  }

  text(name: string, limit = RECORD_LIMITS.label): string | undefined {
    const value = this.value(name);
    if (value == null) return undefined;
    if (typeof value === 'number') return String(value);
    if (typeof value !== 'string') this.refuse(name, 'must be text');
    if (value.length > limit) this.refuse(name, `is longer than ${limit.toLocaleString('en')} characters`);
    return value.trim().toWellFormed() || undefined;
  }

  /** A value that `read` understands. Placeholders such as `N/A` count as no value. */
  parsed<Value>(name: string, read: (text: string) => Value | undefined, expected: string): Value | undefined {
    const text = this.text(name);
    if (text === undefined || NO_VALUE.test(text)) return undefined;
    return read(text) ?? this.refuse(name, `is ${quoted(text.replace(/\/\/[^/]*@/, '//…@'))}, but must be ${expected}`);
  }

  /** An amount, given as a number or as text that `read` understands. */
  amount(name: string, expected: string, read = readNumber): number | undefined {
    const value = this.value(name);
    const amount = typeof value === 'number' ? value : this.parsed(name, read, expected);
    if (amount && (amount < 0 || amount > MAX_AMOUNT)) this.refuse(name, `is ${amount}, which is out of range`);
    return amount;
  }

  list(name: string, limit: number): unknown[] {
    const value = this.value(name);
    if (value == null || value === '') return [];
    if (!Array.isArray(value)) return [value];
    if (value.length > limit) this.refuse(name, `has more than ${limit.toLocaleString('en')} entries`);
    return value;
  }

  /** A list of labels, without its empty entries. */
  readTexts(name: string, limit: number): string[] {
    return this.list(name, limit).flatMap((entry) => new Fields({ [name]: entry }, this.path).text(name) ?? []);
  }

  readBoolean(name: string): boolean | undefined {
    const value = this.value(name);
    if (typeof value === 'boolean') return value;
    return this.parsed(name, (text) => BOOLEANS.get(text.toLowerCase()), 'true or false');
  }

  refuse(name: string, fault: string): never {
    throw new OperatorError(`"${this.path}${name}" ${fault}`);
  }

  private value(name: string): unknown {
    if (!normalizedNames.has(name)) normalizedNames.set(name, fieldName(name));
    return this.values[normalizedNames.get(name)!];
  }
}
