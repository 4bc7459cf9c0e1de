import { addToCounts, unsavedChanges } from '@haulbook/data';

import { defineKind } from '@app/data';

export const countKind = defineKind({
  route: 'countManifestPieces',
  title: () => 'Pieces counted',
  complete: ({ id, input }, earlier) => ({
    ...input,
    body: {
      ...input.body,
      id,
      at: earlier?.input.body.at ?? new Date().toISOString(),
    },
  }),
  effects: {
    getManifest(manifest, items) {
      const saved = new Set(manifest.lastCountIds);
      const changes = [];
      for (const { id, input } of items) {
        if (input.id !== manifest.id || saved.has(id)) continue;
        changes.push(...unsavedChanges(input.body, one => saved.has(one)));
        // A later count may carry this one too.
        saved.add(id);
      }
      if (changes.length === 0) return manifest;
      const sent = new Map(
        [...manifest.shipments, ...manifest.unlisted].map(one => [
          one.id,
          one.pieces,
        ]),
      );
      return {
        ...manifest,
        lastCountIds: [...saved],
        ...addToCounts(manifest, changes, sent),
      };
    },
  },
});
