import { RIGHT_TO_LEFT_MARK } from '../../contract/rules/translator';
import { LANGUAGES } from '../languages';
import { plainText } from '../plainText';
import type { Email } from './mailer';

/** A string is in the email's language. A link, and what staff wrote, keep their own direction and get no marks. */
type Line = string | { text: string; isLink?: true };

/** An email's paragraphs, each as its lines. */
export type Paragraphs = Line[][];

export function link(url: string): Line {
  return { text: url, isLink: true };
}

/** Each line is flattened, so no title or name can start a line of its own. */
function asText(paragraphs: Paragraphs, mark = ''): string {
  const write = (line: Line): string => (typeof line === 'string' ? mark + plainText(line) : plainText(line.text));
  return `${paragraphs.map((lines) => lines.map(write).join('\n')).join('\n\n')}\n`;
}

function escaped(text: string): string {
  return plainText(text).replace(/[&<>"]/g, (sign) => `&#${sign.charCodeAt(0)};`);
}

function lineAsHtml(line: Line): string {
  if (typeof line === 'string') return escaped(line);
  const text = escaped(line.text);
  return line.isLink ? `<a dir="ltr" href="${text}">${text}</a>` : `<span dir="auto">${text}</span>`;
}

/**
 * Plain text cannot state its direction. Some mail programs take it from each line's first letter, which the mark
 * settles, and others lay it all out from the left, so a right-to-left email has an HTML twin.
 */
export function layOut(paragraphs: Paragraphs, language: string): Pick<Email, 'text' | 'html'> {
  if (LANGUAGES.find(({ code }) => code === language)?.direction !== 'rtl') return { text: asText(paragraphs) };
  const html = paragraphs.map((lines) => `<p>${lines.map(lineAsHtml).join('<br>')}</p>`).join('\n');
  return {
    text: asText(paragraphs, RIGHT_TO_LEFT_MARK),
    // On a div, since webmail drops the attributes of html and body.
    html: `<div lang="${language}" dir="rtl">\n${html}\n</div>\n`,
  };
}
