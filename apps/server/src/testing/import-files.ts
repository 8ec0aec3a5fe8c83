import { randomUUID } from 'node:crypto';
import { strToU8, zipSync } from 'fflate';

export const ONE_PLAY = 'Date,Game,Players,Winner\n2024-03-14,Azul,Ana & Ben,Ana\n';

export function importForm(content, fields = {}) {
  const form = new FormData();
  for (const [name, value] of Object.entries({ timeZone: 'Europe/Lisbon', ...fields }))
    form.append(name, typeof value === 'string' ? value : JSON.stringify(value));
  form.append('file', new Blob([content]), 'plays.csv');
  return form;
}

/** An .xlsx file with a sheet for each list of rows, or for each string of XML rows. A `Date` becomes a date cell. */
export function workbook(...sheets) {
  function cellOf(value, row, column) {
    const place = `r="${String.fromCharCode(65 + column)}${row + 1}"`;
    if (value instanceof Date) return `<c ${place} s="1"><v>${value.getTime() / 86_400_000 + 25_569}</v></c>`;
    if (typeof value === 'number') return `<c ${place}><v>${value}</v></c>`;
    return `<c ${place} t="inlineStr"><is><t>${value.replaceAll('&', '&amp;')}</t></is></c>`;
  }
  const rowOf = (cells, row) =>
    `<row r="${row + 1}">${cells.map((value, column) => cellOf(value, row, column)).join('')}</row>`;
  const each = (write) => sheets.map((_, index) => write(index + 1)).join('');
  const link = (id, type, target) =>
    `<Relationship Id="${id}" Type="http://schemas.openxmlformats.org/officeDocument/2006/relationships/${type}" Target="${target}"/>`;
  const parts = {
    'xl/workbook.xml': `<workbook xmlns:r="r"><sheets>${each((n) => `<sheet name="Sheet ${n}" sheetId="${n}" r:id="s${n}"/>`)}</sheets></workbook>`,
    'xl/_rels/workbook.xml.rels': `<Relationships>${each((n) => link(`s${n}`, 'worksheet', `worksheets/sheet${n}.xml`))}${link('t', 'styles', 'styles.xml')}</Relationships>`,
    'xl/styles.xml': '<styleSheet><cellXfs><xf numFmtId="0"/><xf numFmtId="22"/></cellXfs></styleSheet>',
  };
  for (const [index, rows] of sheets.entries()) {
    const xml = typeof rows === 'string' ? rows : rows.map(rowOf).join('');
    parts[`xl/worksheets/sheet${index + 1}.xml`] = `<worksheet><sheetData>${xml}</sheetData></worksheet>`;
  }
  return zipSync(Object.fromEntries(Object.entries(parts).map(([path, xml]) => [path, strToU8(xml)])), {
    level: 1,
  });
}

/** A BG Stats export. Players and games get ids from 1, and a play's `seats` are [player, score, winner, team]. */
export function bgStats({ players, games, plays, ...rest }) {
  const numbered = (list, defaults) =>
    list.map((item, index) => ({
      id: index + 1,
      uuid: randomUUID(),
      ...defaults,
      ...(item.name ? item : { name: item }),
    }));
  return {
    ...rest,
    players: numbered(players),
    games: numbered(games, { highestWins: true }),
    plays: plays.map(({ seats, ...play }, index) => ({
      uuid: randomUUID().toUpperCase(),
      gameRefId: 1,
      playDate: `2024-07-${String(index + 1).padStart(2, '0')} 20:00:00`,
      playerScores: seats.map(([playerRefId, score, winner, team]) => ({ playerRefId, score, winner, team })),
      ...play,
    })),
  };
}
