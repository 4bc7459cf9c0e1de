import { type ReactNode, useMemo } from 'react';

import type { Action } from '../action';
import { Banner } from '../Banner/Banner';
import type { FormStatus } from '../Form/useSchemaForm';
import { LastSave } from '../Group/RowError';
import { InsetList, type ListProps } from '../ListScreen/InsetList';
import { Body } from '../Screen/Body';
import { Frame } from '../Screen/Frame';
import { Heading, type HeadingProps } from '../Screen/Heading';
import { isUnsettled, Unsettled } from '../Screen/loading';
import { OnceOpen } from '../Screen/useIsOpening';
import { Steady } from '../Touch/Steady';

import { UnsavedGuard } from './UnsavedGuard';

interface Props<T> extends Pick<HeadingProps, 'subtitle' | 'state'> {
  title: string;
  form: FormStatus;
  saveLabel?: string;
  /** In place of Save, for a form that has its own in the footer. */
  barAction?: Action;
  /** A control in place of Cancel. */
  left?: ReactNode;
  /** Stays in sight under the bar. */
  pinned?: ReactNode;
  footer?: ReactNode;
  /** A virtualised list after the fields, for choices that can run to thousands. `state` is its fetch. */
  list?: ListProps<T> & { whenEmpty?: ReactNode };
  children: ReactNode;
}

export function FormScreen<T>({
  title,
  subtitle,
  state,
  form,
  saveLabel = 'Save',
  barAction,
  left,
  pinned,
  footer,
  list,
  children,
}: Props<T>) {
  const { failure, submit, startAgain, submitCount } = form;
  const lastSave = useMemo(
    () => ({ hasRevealed: !submitCount }),
    [submitCount],
  );
  const fields = (
    <LastSave value={lastSave}>
      <Heading
        {...{ title, subtitle, state }}
        hasContent={!list || Boolean(list.items?.length)}
      />
      {startAgain && (
        <Banner
          icon="history"
          action={{ label: 'Start again', onPress: startAgain }}
        >
          This is what you had typed, and not saved.
        </Banner>
      )}
      <OnceOpen>
        <Steady>{children}</Steady>
      </OnceOpen>
    </LastSave>
  );

  return (
    <Frame
      {...{ title, left, footer }}
      locked={form.isSubmitting}
      actions={[
        barAction ?? {
          label: saveLabel,
          onPress: submit,
          busy: form.isSubmitting,
        },
      ]}
      fixed={
        (failure || pinned) && (
          <>
            {failure && (
              <Banner
                tone="danger"
                action={failure.canRetry && { label: 'Retry', onPress: submit }}
              >
                {failure.message}
              </Banner>
            )}
            {pinned}
          </>
        )
      }
    >
      {form.isDirty && (
        <UnsavedGuard unless={form.isSavingNow} onDiscard={form.onDiscard} />
      )}
      {list ? (
        <InsetList
          {...list}
          before={fields}
          whenEmpty={
            isUnsettled(state) ? <Unsettled state={state} /> : list.whenEmpty
          }
        />
      ) : (
        <Body>{fields}</Body>
      )}
    </Frame>
  );
}
