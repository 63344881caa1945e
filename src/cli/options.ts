import type { Language } from '../engine/language';
import { readWholeNumber, type Range } from '../text/reading/number';
import { describeProblem } from '../text/reading/problems';
import type { Reading } from '../text/reading/reading';
import { UsageError } from './UsageError';
import { cliWording } from './wording';

type Reader<Value> = (text: string) => Reading<Value>;

/** A command's options, read by the same readers as the app's fields. */
export class Options {
  constructor(
    private readonly given: ReadonlyMap<string, readonly string[]>,
    private readonly language: Language,
  ) {}

  has(name: string): boolean {
    return this.given.has(name);
  }

  /** Every value of an option that may be repeated. */
  texts(name: string): readonly string[] {
    return this.given.get(name) ?? [];
  }

  text(name: string): string | undefined {
    const [first, second] = this.texts(name);
    if (second !== undefined) throw new UsageError(cliWording[this.language].repeated(name));
    return first;
  }

  read<Value>(name: string, reader: Reader<Value>): Value | undefined {
    const text = this.text(name);
    return text === undefined ? undefined : this.readText(`--${name}`, text, reader);
  }

  wholeNumber(name: string, range: Range): number | undefined {
    return this.read(name, (text) => readWholeNumber(text, range));
  }

  /** Reads any text from the command line, and names `subject` if it is refused. */
  readText<Value>(subject: string, text: string, reader: Reader<Value>): Value {
    const reading = reader(text);
    if (reading.status === 'ok') return reading.value;
    if (reading.status === 'empty') {
      throw new UsageError(cliWording[this.language].needsValue(subject));
    }
    throw new UsageError(
      `${subject} "${text}": ${describeProblem(reading.problem, this.language)}`,
    );
  }

  /** One of a fixed list, in any letter case. */
  choice<Choice extends string>(name: string, choices: readonly Choice[]): Choice | undefined {
    const text = this.text(name);
    if (text === undefined) return undefined;
    const found = choices.find((choice) => choice.toLowerCase() === text.toLowerCase());
    if (found) return found;
    throw new UsageError(cliWording[this.language].notAChoice(name, text, choices.join(', ')));
  }

  /** For use after `??`, where an option has no default. */
  missing(...alternatives: string[]): never {
    throw new UsageError(cliWording[this.language].missing(alternatives));
  }

  refuseTogether(one: string, other: string): void {
    if (this.has(one) && this.has(other)) {
      throw new UsageError(cliWording[this.language].notTogether(one, other));
    }
  }
}
