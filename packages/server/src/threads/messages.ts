import type { Refusal } from '@haulbook/data';

import type { Config } from '../config';
import type { Piece } from '../http/endpoints';
import type { CheckedRequest } from '../http/pipeline';
import type { PdfJob } from '../pdf';

export interface ThreadData {
  config: Config;
  isWriter: boolean;
}

export interface ThreadRequest extends CheckedRequest {
  name: string;
  publicUrl: string;
}

/** A stream stays on its thread, which gives it out one piece at a time. */
export type ThreadOutcome =
  | { json: string }
  | { fileName: string; pdf: PdfJob }
  | { fileName: string; streamId: number };

/** What the main thread may ask of another. */
export interface ThreadCalls {
  ready(none: null): Promise<void>;
  prepare(request: ThreadRequest): Promise<CheckedRequest>;
  run(request: ThreadRequest): Promise<ThreadOutcome>;
  /** Undefined at the stream's end. */
  nextPiece(streamId: number): Promise<Piece | undefined>;
  dropStream(streamId: number): Promise<void>;
  close(none: null): Promise<void>;
}

export interface Call {
  id: number;
  method: keyof ThreadCalls;
  argument: unknown;
}

/** Replies that are ready together travel as one list. `cause` describes a failure on the server's side, for its log. */
export type Reply = { id: number } & (
  | { result: unknown }
  | {
      refusal: Pick<Refusal, 'status' | 'code' | 'detail' | 'errors'>;
      cause?: string;
    }
);
