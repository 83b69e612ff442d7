import { SaxesParser, type SaxesTagPlain } from 'saxes';

import {
  type MarcField,
  type MarcRecord,
  type MarcResult,
  MAX_RECORD_SIZE,
  OVERSIZED_RECORD,
  SUBFIELD_MARK,
  UNFINISHED_RECORD,
  withinFieldLimit,
} from './record';

/** The start of a comment, the start of a record's opening tag, or a whole closing tag; with any prefix. */
const BOUNDARY = /<!--|<(?:[\w.-]{1,40}:)?record(?=[\s>])|<\/(?:[\w.-]{1,40}:)?record\s{0,40}>/g;
const LONGEST_BOUNDARY = 100;
const MARC_ELEMENT = /<(?:[\w.-]{1,40}:)?(?:leader|controlfield|datafield)[\s>]/;

const UNFINISHED_COMMENT = { reason: 'A comment (<!--) has no end, and hides any records after it.' };

export function localName(name: string): string {
  return name.slice(name.indexOf(':') + 1);
}

/** Puts one record together from its elements, as a parser meets them. */
export class MarcXmlRecord implements MarcRecord {
  leader = '';
  readonly fields: MarcField[] = [];

  open({ name, attributes }: SaxesTagPlain): void {
    const element = localName(name);
    if (element !== 'datafield' && element !== 'controlfield') return;
    this.fields.push({
      tag: attributes.tag ?? '',
      content: `${attributes.ind1?.[0] ?? ' '}${attributes.ind2?.[0] ?? ' '}`,
    });
  }

  close({ name, attributes }: SaxesTagPlain, text: string): void {
    const [element, field] = [localName(name), this.fields.at(-1)];
    if (element === 'subfield' && field) field.content += `${SUBFIELD_MARK}${attributes.code?.[0] ?? ' '}${text}`;
    else if (element === 'controlfield' && field) field.content = text;
    else if (element === 'leader') this.leader = text;
  }
}

/** A parser that tells `elements` of each one that opens, and of each that closes with the text before its end. */
export function parserFor(elements: Pick<MarcXmlRecord, 'open' | 'close'>): SaxesParser {
  let text = '';
  const parser = new SaxesParser({ position: false, xmlns: false });
  parser.on('text', (more) => (text += more));
  parser.on('cdata', (more) => (text += more));
  parser.on('opentag', (tag) => {
    text = '';
    elements.open(tag);
  });
  parser.on('closetag', (tag) => {
    elements.close(tag, text);
    text = '';
  });
  return parser;
}

function parseRecord(xml: string): MarcResult {
  const record = new MarcXmlRecord();
  try {
    parserFor(record).write(xml).close();
  } catch (error) {
    const cause = error instanceof Error ? error.message : String(error);
    const hint = cause.includes('entity') ? ' Entities are never expanded: write the character itself.' : '';
    return { reason: `The record is not well-formed XML: ${cause}${hint}` };
  }
  return withinFieldLimit(record);
}

/**
 * Finds MARC records in XML that arrives in pieces, whatever surrounds them: a collection, or an SRU or OAI-PMH
 * envelope with `record` elements of its own. Each record is parsed by itself, so a malformed one spoils no other,
 * and a DOCTYPE is never read, so no entity can be defined.
 */
export class MarcXmlReader {
  private unread = '';
  /** The text since the last opening tag; undefined between records. */
  private element: string | undefined;
  private isInComment = false;

  read(text: string): MarcResult[] {
    const results: MarcResult[] = [];
    const xml = this.unread + text;
    let at = 0;
    for (;;) {
      if (this.isInComment) {
        const end = xml.indexOf('-->', at);
        at = end < 0 ? Math.max(at, xml.length - 2) : end + 3;
        if (end < 0) break;
        this.isInComment = false;
      }
      BOUNDARY.lastIndex = at;
      const boundary = BOUNDARY.exec(xml);
      const end = boundary?.index ?? Math.max(at, xml.length - LONGEST_BOUNDARY);
      if (this.element !== undefined && this.element.length <= MAX_RECORD_SIZE) this.element += xml.slice(at, end);
      at = end + (boundary?.[0].length ?? 0);
      if (!boundary) break;
      const [tag] = boundary;
      if (tag === '<!--') {
        // Inside a record this is the parser's job: it may be text in a CDATA section, or a comment with no end.
        if (this.element !== undefined && MARC_ELEMENT.test(this.element)) this.element += tag;
        else this.isInComment = true;
      } else {
        const isClosing = tag.startsWith('</');
        results.push(...this.finishElement(isClosing ? tag : undefined));
        if (!isClosing) this.element = tag;
      }
    }
    this.unread = xml.slice(at);
    return results;
  }

  end(): MarcResult[] {
    if (this.isInComment) return [UNFINISHED_COMMENT];
    if (this.element !== undefined) this.element += this.unread;
    return this.finishElement(undefined);
  }

  private finishElement(closingTag: string | undefined): MarcResult[] {
    const { element } = this;
    this.element = undefined;
    if (element === undefined || !MARC_ELEMENT.test(element)) return [];
    if (element.length > MAX_RECORD_SIZE) return [OVERSIZED_RECORD];
    return [closingTag === undefined ? UNFINISHED_RECORD : parseRecord(element + closingTag)];
  }
}

/** Every MARC record in a whole document. */
export function parseMarcXml(xml: string): MarcResult[] {
  const reader = new MarcXmlReader();
  return [...reader.read(xml), ...reader.end()];
}
