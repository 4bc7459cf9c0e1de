import { defineKind } from '@app/data';

/** The phone knows only the code, so the parcel joins the count once the server has judged it. */
export const unlistedKind = defineKind({
  route: 'countUnlistedPiece',
  title: () => 'Unlisted parcel',
  complete: ({ input }, earlier) => ({
    ...input,
    body: {
      ...input.body,
      at: earlier?.input.body.at ?? new Date().toISOString(),
    },
  }),
});
