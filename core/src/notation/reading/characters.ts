/** Text with its look-alike characters replaced by ASCII and its invisible ones removed. */
interface FoldedText {
  text: string;
  /** For each code unit of `text`, the range of the original that it stands for. */
  sources: readonly (readonly [start: number, end: number])[];
}

/** A superscript minus one, or any one code point. */
const CHARACTER = /⁻¹|[^]/gu;

// These come before NFKC, which leaves most of them alone and splits ´ into a space and an accent.
const LOOK_ALIKES: readonly (readonly [pattern: RegExp, ascii: string])[] = [
  [/⁻¹|[`´‘’‛′‵ʹʻʼʽʾʿˈˊˋ՚՛՝ᑊ❛❜Ꞌꞌ｀]/, "'"],
  // Greek, Hebrew and N'Ko signs and combining accents, which would garble this line if typed out.
  [/[\u0300\u0301\u0313\u0315\u0374\u0384\u05f3\u07f4\u07f5\u1fbd\u1fbf\u1fef\u1ffd\u1ffe]/, "'"],
  [/[“”‟″‶ʺˮ]/, '"'],
  [/[×✕✖⨉⨯∗]/, '*'],
  [/[\n-\r\u0085\u2028\u2029]/, '\n'],
  [/[\t\u1680\u2800\u3164]/, ' '],
  [/[\p{Cc}\p{Cf}\p{Default_Ignorable_Code_Point}]/u, ''],
];

function toAscii(character: string): string {
  if (character >= ' ' && character <= '~' && character !== '`') return character;
  const lookAlike = LOOK_ALIKES.find(([pattern]) => pattern.test(character));
  if (lookAlike) return lookAlike[1];
  const plain = character.normalize('NFKC');
  return plain.length === 1 ? plain : character;
}

const QUOTED = [/^(\s*)(```|`)([^]*)\2\s*$/, /^(\s*)(["“])([^]*)["”]\s*$/];

/** Chat puts backticks around an algorithm, and a spreadsheet quotation marks. Offsets are kept. */
function unquote(text: string): string {
  const [, lead, mark, inside] = QUOTED.map(pattern => pattern.exec(text)).find(Boolean) ?? [];
  return mark ? lead + ' '.repeat(mark.length) + inside : text;
}

export function foldCharacters(original: string): FoldedText {
  let text = '';
  let start = 0;
  const sources: [number, number][] = [];
  for (const character of unquote(original).match(CHARACTER) ?? []) {
    text += toAscii(character);
    while (sources.length < text.length) sources.push([start, start + character.length]);
    start += character.length;
  }
  return { text, sources };
}
