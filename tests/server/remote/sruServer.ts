import type { DatabaseLocation } from '../../../server/formats/open';
import { type Answer, body, startStandIn } from '../support/standIn';
import { LIBRARIES, openTestCity } from '../support/testCity';

export const field = (tag: string, subfields: Record<string, string>) =>
  `<datafield tag="${tag}" ind1=" " ind2=" ">${Object.entries(subfields)
    .map(([code, value]) => `<subfield code="${code}">${value}</subfield>`)
    .join('')}</datafield>`;

/** A record as Koha gives it. Each copy is the subfields of its 952. */
export function marcXml(
  id: string,
  title: string,
  { author = 'Marsh, Ida', isbn = '', copies = [{}] as object[] } = {},
) {
  return `<record xmlns="http://www.loc.gov/MARC21/slim"><leader>00000nam a2200000 a 4500</leader>
    <controlfield tag="001">${id}</controlfield>${isbn && field('020', { a: isbn })}
    ${field('100', { a: author })}${field('245', { a: `${title} /` })}
    ${copies.map((copy, at) => field('952', { a: 'MAIN', o: 'F MAR', p: `${id}-${at + 1}`, ...copy })).join('')}</record>`;
}

export function diagnosticXml(code: number) {
  return `<diagnostic xmlns="http://www.loc.gov/zing/srw/diagnostic/"><uri>info:srw/diagnostic/1/${code}</uri></diagnostic>`;
}

export function replyXml(records: string[], total = records.length, more = '') {
  return `<zs:searchRetrieveResponse xmlns:zs="http://www.loc.gov/zing/srw/"><zs:numberOfRecords>${total}</zs:numberOfRecords>
    <zs:records>${records.map((record) => `<zs:record><zs:recordData>${record}</zs:recordData></zs:record>`).join('')}</zs:records>
    ${more}</zs:searchRetrieveResponse>`;
}

export const diagnostic = (code: number) =>
  body(replyXml([], 0, `<zs:diagnostics>${diagnosticXml(code)}</zs:diagnostics>`));

/** Gives these records to any query, at most `perReply` at a time. */
export function hits(records: string[], perReply = Infinity): Answer {
  return (parameters, response) => {
    const from = Number(parameters.get('startRecord')) - 1;
    const count = Math.min(Number(parameters.get('maximumRecords')), perReply);
    response.end(replyXml(records.slice(from, from + count), records.length));
  };
}

export const TIDES = marcXml('7', 'Tides of Hilltop', { copies: [{}, { q: '2027-03-20' }] });

/** A city in which Hilltop has its own catalogue, and Central holds "Tides at home". */
export async function openCityWithRemote(answer: Answer = hits([TIDES]), env = {}, location?: DatabaseLocation) {
  const server = await startStandIn(answer);
  const city = await openTestCity({ env, location });
  const setSru = (id: keyof typeof LIBRARIES, sru?: object) =>
    city.staff.put(`/staff/libraries/${id}`, { ...LIBRARIES[id], sru });
  await setSru('hilltop', { url: server.url });
  await city.addItem('local', { title: 'Tides at home' });

  async function search(query: string, more: Record<string, string> = {}) {
    const results = await city.guest.get(`/search?${new URLSearchParams({ query, ...more })}`);
    return { ...results, titles: results.items.map(({ title }) => title).sort() };
  }
  return { ...city, server, setSru, search };
}
