import { inspect } from 'node:util';
import { grouped, plural, t } from '@tallmo/domain/language';
import type { Problem } from '@tallmo/domain/transfer/wire';

/** A problem that ends the reading. */
export class Refusal extends Error {
  constructor(
    message: string,
    readonly settledBy?: Problem['settledBy'],
  ) {
    super(message);
  }
}

/** One that no option settles, in the job's language. */
export const refusal = (...text: Parameters<typeof t>) => new Refusal(t(...text));

export const damaged = (file: string, detail?: string) =>
  new Refusal(
    detail
      ? t('{{file}} is cut off or damaged: {{detail}}. Get a new copy of it.', { file, detail })
      : t('{{file}} is cut off or damaged. Get a new copy of it.', { file }),
  );

/** For a `catch` around a format's library, whose errors all mean that the file is damaged. */
export const blame = (file: string, error: unknown) =>
  error instanceof Refusal || 'syscall' in Object(error) ? error : damaged(file);

export function quoted(value: unknown): string {
  const text = typeof value === 'string' ? value : inspect(value, { breakLength: Infinity });
  return JSON.stringify(text.length > 40 ? `${text.slice(0, 40)}…` : text);
}

const MAX_LISTED = 100;
const MAX_ERRORS = 30;

export function listed(names: readonly string[]): string {
  const more = names.length - MAX_LISTED;
  const some = names.slice(0, MAX_LISTED).join(', ');
  return more > 0 ? t('{{some}} and {{more}} more', { some, more: grouped(more) }) : some;
}

export const rowName = (line: number) => t('row {{line}}', { line });

export const standInRow = (number: string | number, line: number) =>
  t('{{number}} (row {{line}})', { number, line });

export const rowOfStand = (line: number, number: string | null) =>
  number ? t('row {{line}} (stand {{number}})', { line, number }) : rowName(line);

/** Gathers what is wrong with the files, so that one reading names it all. */
export class Problems {
  private readonly firstErrors: Problem[] = [];
  private errorCount = 0;
  private readonly notes: Problem[] = [];
  private readonly lists = new Map<string, string[]>();

  error(message: string, settledBy?: Problem['settledBy']) {
    if (++this.errorCount <= MAX_ERRORS) this.firstErrors.push({ message, settledBy });
  }

  warn(message: string, settledBy?: Problem['settledBy']) {
    this.notes.push({ message, settledBy });
  }

  /** One warning for all the names under a heading. */
  list(heading: string, name: string) {
    const names = this.lists.get(heading);
    if (names) names.push(name);
    else this.lists.set(heading, [name]);
  }

  get errors(): Problem[] {
    const more = this.errorCount - MAX_ERRORS;
    if (more <= 0) return this.firstErrors;
    return [
      ...this.firstErrors,
      { message: plural(more, 'And {{count}} more error.', 'And {{count}} more errors.') },
    ];
  }

  get warnings(): Problem[] {
    const lists = Array.from(this.lists, ([heading, names]) => ({
      message: `${heading} (${grouped(names.length)}): ${listed(names)}.`,
    }));
    return [...this.notes, ...lists];
  }
}
