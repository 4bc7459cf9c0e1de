import { partition, uniq } from 'es-toolkit';

import { Banner, dialogs, Group, Row } from '@app/components';

import type { Refused } from '../hooks/useRefusals';

const MOST_SHOWN = 2;

function Reasons({ refusals }: { refusals: Refused[] }) {
  if (refusals.length === 0) return null;
  const texts = uniq(refusals.map(({ text }) => text));
  const dismissAll = () => Promise.all(refusals.map(one => one.dismiss()));
  if (texts.length <= MOST_SHOWN) {
    return (
      <Banner tone="danger" action={{ label: 'Dismiss', onPress: dismissAll }}>
        {texts.join('\n')}
      </Banner>
    );
  }

  const title = `${texts.length} were refused`;
  async function review() {
    const isRead = await dialogs.confirm({
      title,
      message: texts.join('\n\n'),
      confirmLabel: 'Dismiss',
      cancelLabel: 'Keep',
    });
    if (isRead) await dismissAll();
  }
  return (
    <Banner
      tone="danger"
      title={`${title}.`}
      action={{ label: 'Review', onPress: review }}
    >
      {texts.at(-1)}
    </Banner>
  );
}

/** A way to accept a parcel after all, for refusals with this cause. */
export interface Offer {
  cause: string;
  label: string;
  accept(scanned: string): unknown;
}

/** One parcel at a time, the latest first, with every piece of it that was scanned. */
function Offered({ refusals, offer }: { refusals: Refused[]; offer: Offer }) {
  const text = refusals.at(-1)?.text;
  if (!text) return null;
  const [same, others] = partition(refusals, one => one.text === text);
  const waiting = uniq(others.map(one => one.text)).length;
  const dismiss = () => Promise.all(same.map(one => one.dismiss()));
  async function accept() {
    for (const one of same) {
      await offer.accept(one.scanned ?? '');
      await one.dismiss();
    }
  }
  return (
    <Group>
      <Row
        key={text}
        icon="alert"
        iconTone="warning"
        title={text}
        subtitle={waiting > 0 ? `And ${waiting} more like it` : undefined}
        actions={[
          { label: 'Ignore', onPress: dismiss },
          { label: offer.label, onPress: accept },
        ]}
      />
    </Group>
  );
}

/** Each stays until it is dealt with, since the loader is looking at the next parcel. */
export function Refusals(props: { refusals: Refused[]; offer?: Offer }) {
  const { refusals, offer } = props;
  const [offered, plain] = partition(
    refusals,
    ({ cause }) => Boolean(offer) && cause === offer?.cause,
  );
  return (
    <>
      <Reasons refusals={plain} />
      {offer && <Offered refusals={offered} offer={offer} />}
    </>
  );
}
