import { once } from 'node:events';
import { buffer } from 'node:stream/consumers';
import { promisify } from 'node:util';

import { fromBuffer } from 'yauzl';

import { pdfPages } from '../pdf/testing';

async function openZip(bytes) {
  const zip = await promisify(fromBuffer)(bytes, { autoClose: false });
  const entries = [];
  zip.on('entry', entry => entries.push(entry));
  await once(zip, 'end');
  return { entries, open: promisify(zip.openReadStream).bind(zip) };
}

export const fileNamesIn = async bytes =>
  (await openZip(bytes)).entries.map(entry => entry.fileName);

/** The text of each PDF in a ZIP, by its file's name and in the ZIP's order. */
export async function pdfsIn(bytes) {
  const { entries, open } = await openZip(bytes);
  const texts = {};
  for (const entry of entries) {
    const pages = await pdfPages(await buffer(await open(entry)));
    texts[entry.fileName] = pages.join(' ');
  }
  return texts;
}
