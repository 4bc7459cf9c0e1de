import { Readable } from 'node:stream';

import { noop } from 'es-toolkit';

import type { ServerContext } from '../http';
import type { Outcome, Runner } from '../http/pipeline';

import type { ThreadRequest } from './messages';
import { type Reader, Readers } from './readers';
import { Thread } from './thread';

/** Holds the reader for one piece at a time, so a slow download blocks nobody. */
function streamFrom(
  readers: Readers,
  reader: Reader,
  streamId: number,
  objectMode: boolean,
) {
  const { thread } = reader;
  reader.openStreams += 1;
  return new Readable({
    ...(objectMode && { objectMode, highWaterMark: 1 }),
    read() {
      readers
        .use(() => thread.call('nextPiece', streamId), reader)
        .then(
          piece => this.push(piece ?? null),
          error => this.destroy(error),
        );
    },
    destroy(error, done) {
      reader.openStreams -= 1;
      thread.call('dropStream', streamId).catch(noop);
      done(error);
    },
  });
}

const read = (readers: Readers, request: ThreadRequest, isZip: boolean) =>
  readers.use<Outcome>(async reader => {
    const outcome = await reader.thread.call('run', request);
    if (!('streamId' in outcome)) return outcome;
    const { fileName, streamId } = outcome;
    return { fileName, stream: streamFrom(readers, reader, streamId, isZip) };
  });

/**
 * Runs an organisation's endpoints off the main thread: writes and jobs on one
 * thread, and reads on others, each with its own connections.
 */
export async function startThreads({
  config,
  publicUrl,
}: ServerContext): Promise<Runner> {
  const readers = new Readers(
    () => new Thread({ config, isWriter: false }),
    Boolean(config.databaseUrl),
  );
  const newWriter = () => new Thread({ config, isWriter: true });
  let writer = newWriter();

  const runner: Runner = {
    prepare: ({ name }, checked) =>
      readers.use(({ thread }) =>
        thread.call('prepare', { name, publicUrl: publicUrl(), ...checked }),
      ),
    run({ name, route }, checked) {
      const request = { name, publicUrl: publicUrl(), ...checked };
      if (route.method === 'GET')
        return read(readers, request, route.response === 'zip');
      if (writer.hasEnded) writer = newWriter();
      return writer.call('run', request) as Promise<Outcome>;
    },
    async close() {
      await Promise.all([readers.close(), writer.close()]);
    },
  };
  await Promise.all([readers.ready, writer.ready]).catch(async error => {
    await runner.close();
    throw error;
  });
  return runner;
}
