import type { Columns } from '../csv/header';
import { BARCODE_SPELLINGS, DUE_DATE_SPELLINGS } from '../csv/spellings';

const spellings = {
  id: 'record id, record number, record no, control number, bib id, bib number, biblionumber, title id, book id',
  title: 'book title, item title, main title',
  subtitle: 'remainder of title',
  authors:
    'author, author name, author names, creator, creators, writer, author 1, author 2, author 3, additional authors',
  publisher: 'publishers, publisher name, published by, publishercode, imprint',
  year:
    'publication year, year published, published year, year of publication, pub year, publication date, pub date, ' +
    'date published, published, copyright date, original publication year',
  isbn: 'isbns, isbn 13, isbn 10, isbn number, ean',
  type: 'material type, item type, media type, format, material, itype',
  coverUrl: 'cover, cover image, cover image url',
  format: 'binding, book format, physical format, edition format, medium',
  language: 'languages, language code, lang, language of text, text language',
  audience: 'target audience, intended audience, age group, age range, age level, ages, readership, interest level',
  edition: 'edition statement',
  series: 'series title, series name, series statement',
  seriesNumber:
    'series no, series num, series index, series position, series volume, series order, number in series, volume number, volume, vol',
  summary: 'description, synopsis, abstract, annotation, blurb, book description',
  subjects:
    'subject, subject heading, subject headings, subject 1, subject 2, subject 3, topics, genre, genres, keywords',
  contributors: 'contributor, other contributors',
  translator: 'translators, translated by',
  illustrator: 'illustrators, illustrated by',
  narrator: 'narrators, narrated by, read by',
  editor: 'editors, edited by',
  otherTitles:
    'other title, alternative title, alternative titles, alternate title, variant title, original title, uniform title',
  url: 'link, ebook url, ebook link, access url, online url, title url, resource url',
  libraryId:
    'library, branch, branch code, branch id, library code, holding branch, holding library, current library, ' +
    'home branch, home library, owning library, library name, branch name',
  copies: 'number of copies, no of copies, copy count, total copies, quantity, qty',
  barcode: `barcodes, ${BARCODE_SPELLINGS}`,
  callNo: 'call number, item call number, shelfmark, classmark, call',
  location: 'shelf location, shelving location, shelf, collection',
  status: 'item status, copy status, availability',
  dueDate: DUE_DATE_SPELLINGS,
};

export type TitleField = keyof typeof spellings;

/** Columns that each hold the contributors with one role. */
export const ROLE_FIELDS = ['translator', 'illustrator', 'narrator', 'editor'] as const;

export const TITLE_COLUMNS: Columns<TitleField> = {
  spellings,
  required: [['title']],
  // Two columns of one name are no reason to refuse a file for a detail: the first filled cell counts.
  repeatable: [
    'authors',
    'isbn',
    'format',
    'language',
    'audience',
    'edition',
    'series',
    'seriesNumber',
    'summary',
    'subjects',
    'contributors',
    ...ROLE_FIELDS,
    'otherTitles',
    'url',
  ],
};
