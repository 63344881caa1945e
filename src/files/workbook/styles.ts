import { attributeOf, tagsOf } from './xml';

/** ECMA-376 Part 1, 18.8.30: the built-in formats that show a date. */
const BUILT_IN_DATES = ['14', '15', '16', '17', '22'];
/** Quoted text, colours, currencies, escapes and padding, whose letters mean nothing. */
const FORMAT_LITERALS = /"[^"]*"|\[[^\]]*\]|[\\_*].|general|rp|idr/gi;

/** Whether each style shows its number as a date. */
export function dateStylesOf(styles: string): boolean[] {
  const dateFormats = new Set(BUILT_IN_DATES);
  const between = (name: string): string =>
    styles.split(`<${name}`)[1]?.split(`</${name}`)[0] ?? '';
  for (const tag of tagsOf(between('numFmts'), 'numFmt')) {
    const code = attributeOf(tag, 'formatCode').replace(FORMAT_LITERALS, '');
    if (/[dy]|mmm/i.test(code)) dateFormats.add(attributeOf(tag, 'numFmtId'));
  }
  const tags = between('cellXfs').match(/<xf\b[^>]*>/g) ?? [];
  return tags.map((tag) => dateFormats.has(attributeOf(tag, 'numFmtId')));
}
