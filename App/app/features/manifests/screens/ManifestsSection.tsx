import {
  MANIFEST_STATUS_LABELS,
  matchesManifestFilters,
  matchesTripSearch,
} from '@haulbook/data';

import { ListScreen, optionsOf, useFormat } from '@app/components';
import { useCan, useList, useShareFile } from '@app/data';
import { useDatedExport, useListFilters } from '@app/features/dock';
import { useAppNavigation } from '@app/navigation';

import { ManifestRow } from '../components/ManifestRow';

export function ManifestsSection() {
  const navigation = useAppNavigation();
  const format = useFormat();
  const { query, controls } = useListFilters(
    'Manifest, vehicle or vendor',
    optionsOf(MANIFEST_STATUS_LABELS),
  );
  const { items, state, loadMore } = useList(
    'listManifests',
    { query },
    {
      matches: one =>
        matchesManifestFilters(one, query) &&
        matchesTripSearch(one, query.q ?? ''),
      compare: (a, b) => b.createdAt.localeCompare(a.createdAt),
    },
  );
  const shareCsv = useShareFile('exportManifests');
  const onExport = useDatedExport({
    name: 'Manifests',
    question: 'Export manifests dispatched',
    share: (days, name) => shareCsv({ query: { ...query, ...days } }, name),
  });
  const add = useCan('operate') && {
    label: 'New Manifest',
    onPress: () => navigation.navigate('ManifestForm', {}),
  };

  return (
    <ListScreen
      {...controls}
      actions={[add && { ...add, icon: 'plus' }]}
      menu={[Boolean(items?.length) && onExport]}
      state={state}
      items={items}
      keyOf={manifest => manifest.id}
      sectionOf={manifest => format.dayOf(manifest.createdAt)}
      renderItem={manifest => <ManifestRow manifest={manifest} />}
      onEndReached={loadMore}
      empty={{
        icon: 'truck-outline',
        title: 'No manifests yet',
        message: 'A manifest sends final loading sheets to another branch.',
        action: add,
      }}
    />
  );
}
