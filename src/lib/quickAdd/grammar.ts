// Compiles a vocabulary's patterns, with those that both languages share, into the index that `chart.ts` matches from.
import { groupBy } from '@/lib/lists';
import { fold } from '@/lib/text/fold';

import { LISTS, type Meaning } from './meaning';
import type { Rule, Vocabulary } from './vocabulary';
import { SHARED_RULES } from './sharedRules';

/** One place in a pattern, such as `on|by` or `<number:count>?`. */
interface Element {
  /** The words, suffixes and rules that fit here. */
  choices: string[];
  /** For each choice that names one, the field that takes what it says. */
  fields: Map<string, keyof Meaning>;
  optional: boolean;
}

/** A compiled pattern. A pattern gives one wording for each word, suffix or rule that it can begin with. */
export interface Wording {
  rule: string;
  first: string;
  /** From the element that holds `first` on. */
  elements: Element[];
  meaning: Meaning;
  /** Whether it collects several times, dates or warnings. */
  isList: boolean;
}

export interface Grammar extends Pick<Vocabulary, 'falseFriends' | 'uncountable'> {
  /** The wordings that begin with a word, a suffix or a `<rule>`. */
  byFirst: Map<string, Wording[]>;
  /** Every word, suffix and `<rule>` that some pattern names. */
  symbols: Set<string>;
  /** Those of them that fit no shape. */
  reserved: Set<string>;
  /** A suffix's name by its spelling. */
  suffixes: Map<string, string>;
  shapes: [rule: string, shape: RegExp][];
  joiners: Set<string>;
  mistypable: string[];
}

function compileElement(text: string): Element {
  const optional = text.endsWith('?');
  const fields: Element['fields'] = new Map();
  const choices = (optional ? text.slice(0, -1) : text).split('|').map((choice) => {
    const [, rule, field] = /^<(\w+)(?::(\w+))?>$/.exec(choice) ?? [];
    if (field) fields.set(`<${rule}>`, field as keyof Meaning);
    return rule ? `<${rule}>` : fold(choice);
  });
  return { choices: [...new Set(choices)], fields, optional };
}

const fillsList = ({ fields }: Element): boolean =>
  fields.size > 0 && [...fields.values()].some((field) => LISTS.has(field));

export function compileGrammar(vocabulary: Vocabulary): Grammar {
  const {
    rules,
    lookalikes,
    suffixes = {},
    shapes = {},
    joiners = '',
    mistypable = '',
    falseFriends,
    uncountable,
  } = vocabulary;
  const wordings: Wording[] = [];
  // Most elements occur in many patterns, and the first letter typed waits for this function.
  const compiled = new Map<string, Element>();

  function elementOf(text: string): Element {
    const element = compiled.get(text) ?? compileElement(text);
    compiled.set(text, element);
    return element;
  }

  /** Gives every symbol that has been named so far. */
  function addRules(groups: Record<string, Rule>[]): Set<string> {
    for (const [name, rule] of groups.flatMap((group) => Object.entries(group))) {
      for (const [pattern, meaning] of Object.entries(rule)) {
        const elements = pattern.split(' ').map(elementOf);
        const isList = elements.some(fillsList);
        const firstRequired = elements.findIndex(({ optional }) => !optional);
        elements.slice(0, firstRequired + 1).forEach(({ choices }, skipped) => {
          const rest = elements.slice(skipped);
          for (const first of choices)
            wordings.push({ rule: `<${name}>`, first, elements: rest, meaning, isList });
        });
      }
    }
    return new Set([...compiled.values()].flatMap(({ choices }) => choices));
  }

  const reserved = addRules([SHARED_RULES, ...rules]);
  const symbols = addRules([lookalikes]);
  const spellings = Object.entries(suffixes).flatMap(([name, forms]) =>
    forms.split(' ').map((form): [string, string] => [fold(form), name]),
  );
  return {
    byFirst: groupBy(wordings, ({ first }) => first),
    symbols,
    reserved,
    suffixes: new Map(spellings),
    shapes: Object.entries(shapes),
    joiners: new Set(joiners.split(' ')),
    mistypable: fold(mistypable).split(' '),
    falseFriends,
    uncountable,
  };
}
