import { once } from 'node:events';
import type { PassThrough } from 'node:stream';

import { ZipFile } from 'yazl';

import { safeFileName } from '@haulbook/data';

import type { PdfJob } from '../pdf';

import type { ZipEntry } from './endpoints';

/** Names that differ only in case are the same file on Windows and macOS. */
function unusedName(name: string, used: Set<string>) {
  for (let copy = 1; ; copy++) {
    const file = safeFileName(name, 'pdf').replace(
      /\.pdf$/,
      copy > 1 ? ` (${copy}).pdf` : '.pdf',
    );
    if (!used.has(file.toLowerCase())) {
      used.add(file.toLowerCase());
      return file;
    }
  }
}

/** Draws each PDF as the last one leaves, so that only one is in memory. */
export function zipOf(
  entries: AsyncIterable<ZipEntry>,
  draw: (pdf: PdfJob) => Promise<Buffer>,
) {
  const zip = new ZipFile();
  const output = zip.outputStream as PassThrough;
  const closed = new AbortController();
  output.once('close', () => closed.abort());

  async function fill() {
    const used = new Set<string>();
    for await (const { name, pdf } of entries) {
      // A PDF is compressed already.
      zip.addBuffer(await draw(pdf), unusedName(name, used), {
        compress: false,
      });
      if (output.writableNeedDrain)
        await once(output, 'drain', { signal: closed.signal });
    }
    zip.end();
  }

  // A ZIP that lacks a file must not look whole.
  fill().catch(error => output.destroy(error));
  return output;
}
