import { type Action, Banner, type Maybe, ScanField } from '@app/components';
import type { Tone } from '@app/theme';

export interface ScanAnswer {
  tone: Tone;
  text: string;
  action?: Maybe<Action>;
}

interface Props {
  onScan: (code: string) => unknown;
  /** What became of the last scan. */
  answer: ScanAnswer | undefined;
}

export function ScanPanel({ onScan, answer }: Props) {
  return (
    <>
      <ScanField onScan={onScan} />
      {answer && (
        <Banner tone={answer.tone} action={answer.action}>
          {answer.text}
        </Banner>
      )}
    </>
  );
}
