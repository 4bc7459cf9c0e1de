import type { ExceptionKind } from '@haulbook/data';

import type { RowProps } from '@app/components';

export const EXCEPTION_ICONS = {
  DAMAGED: { icon: 'glass-fragile', iconTone: 'danger' },
  LOST: { icon: 'map-marker-question', iconTone: 'danger' },
  UNLISTED: { icon: 'playlist-remove', iconTone: 'warning' },
} as const satisfies Record<ExceptionKind, Partial<RowProps>>;
