import { isWebUrl } from '../../../contract/rules/links';

interface TextPart {
  text: string;
  /** Present when the text is a web address. */
  url?: string;
}

/** Up to a space, a quotation mark, or the punctuation of scripts that write no spaces. */
const ADDRESS = /(\b(?:https?:\/\/|www\.)[^\s<>"“”«»\u3001-\u3011\uff01-\uff0f\uff1a-\uff1f]+)/i;
const SENTENCE_MARKS = ".,;:!?'’…*";

/** Trims trailing punctuation and unmatched closing brackets, which belong to the sentence and not to the address. */
function addressIn(candidate: string): string {
  let end = 0;
  let depth = 0;
  for (let at = 0; at < candidate.length; at++) {
    const character = candidate.charAt(at);
    if ('(['.includes(character)) depth++;
    else if (')]'.includes(character) && --depth < 0) break;
    else if (!SENTENCE_MARKS.includes(character)) end = at + 1;
  }
  return candidate.slice(0, end);
}

/** Plain text in parts that join to the same text, with each web address a part of its own. */
export function withLinks(text: string): TextPart[] {
  return text.split(ADDRESS).flatMap((part, at) => {
    const address = at % 2 === 1 ? addressIn(part) : '';
    const url = address.replace(/^www\./i, 'https://$&');
    return isWebUrl(url) ? [{ text: address, url }, { text: part.slice(address.length) }] : { text: part };
  });
}
