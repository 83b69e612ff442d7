/** Each role's MARC relator code, and what cataloguers wrote before roles were spelled out. */
const SPELLINGS = {
  actor: 'act, cast',
  adapter: 'adp',
  arranger: 'arr',
  artist: 'art',
  author: 'aut, cre, creator, writer, writing',
  cartographer: 'ctg',
  compiler: 'com, comp',
  composer: 'cmp',
  conductor: 'cnd',
  director: 'drt, fmd, dir, direction, film director',
  editor: 'edt, edc, ed, eds, editor of compilation',
  illustrator: 'ill, illus, illustrations',
  narrator: 'nrt, narr, reader, read by',
  performer: 'prf',
  photographer: 'pht, phot',
  producer: 'pro, fmp, production, film producer',
  screenwriter: 'aus',
  singer: 'sng',
  translator: 'trl, tr, trans, transl, translation',
  'writer of introduction': 'aui, win',
};

const ROLES = new Map(
  Object.entries(SPELLINGS).flatMap(([role, others]) =>
    [role, ...others.split(', ')].map((one) => [one, role] as const),
  ),
);

/** The usual English word for a role's code or abbreviation. */
export function knownRole(written: string): string | undefined {
  return ROLES.get(written);
}

/** "Joint ed.", "(tr.)" and "Translator," in one spelling. A role that is not known stays as written. */
export function roleIn(text: string): string {
  const written = text.toLowerCase().replace(/^\(?(?:joint )?|[.,;) ]{1,5}$/g, '');
  return knownRole(written) ?? written;
}
