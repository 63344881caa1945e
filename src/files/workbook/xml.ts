import type { Sink } from '../codec';

const ENTITIES: Readonly<Record<string, string>> = {
  amp: '&',
  lt: '<',
  gt: '>',
  quot: '"',
  apos: "'",
};

export function unescapeXml(text: string): string {
  if (!text.includes('&') && !text.includes('_x')) return text;
  return text
    .replace(/&(#x?)?(\w+);/g, (whole, numeric: string | undefined, name: string) =>
      numeric
        ? String.fromCharCode(parseInt(name, numeric === '#x' ? 16 : 10))
        : (ENTITIES[name] ?? whole),
    )
    .replace(/_x(00[01][\dA-F])_/g, (_, code: string) => String.fromCharCode(parseInt(code, 16)));
}

/** The opening tags of every element of this name. */
export function tagsOf(xml: string, name: string): string[] {
  return xml.match(new RegExp(`<${name}\\s(?:"[^"]*"|[^>"])*>`, 'g')) ?? [];
}

export function attributeOf(tag: string, name: string): string {
  const [, , value = ''] = new RegExp(`[\\s:]${name}=(["'])(.*?)\\1`).exec(tag) ?? [];
  return unescapeXml(value);
}

/** The text of a string element, which may be cut into differently formatted runs. */
export function runsOf(xml: string): string {
  let text = '';
  for (let end = xml.indexOf('</t>'); end >= 0; end = xml.indexOf('</t>', end + 1)) {
    text += xml.slice(xml.lastIndexOf('>', end) + 1, end);
  }
  return unescapeXml(text);
}

/** Some writers give every tag a namespace prefix, as in `<x:row>`. */
const PREFIXED_ROOT = /^[^<]*(?:<\?[^>]*>\s*)?<\w+:/;

/** Hands a part's text on in stretches that end where a tag begins, and without tag prefixes. */
export function wholeTags(take: (xml: string) => void): Sink<string> {
  let rest = '';
  let isPrefixed: boolean | undefined;
  return (text, isLast) => {
    const xml = rest + text;
    const end = isLast ? xml.length : Math.max(0, xml.lastIndexOf('<'));
    if (isPrefixed === undefined && /<\w[^>]*>/.test(xml)) isPrefixed = PREFIXED_ROOT.test(xml);
    rest = xml.slice(end);
    take(isPrefixed ? xml.slice(0, end).replace(/<(\/?)\w+:/g, '<$1') : xml.slice(0, end));
  };
}

/** Hands on what stands before each closing tag of this name. */
export function eachElement(name: string, take: (xml: string) => void): Sink<string> {
  let rest = '';
  return wholeTags((xml) => {
    const pieces = xml.split(`</${name}>`);
    pieces[0] = rest + pieces[0];
    rest = pieces.pop() ?? '';
    for (const piece of pieces) take(piece);
  });
}
