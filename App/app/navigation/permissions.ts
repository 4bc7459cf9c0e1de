/** For a screen that a driver opens too. */
export const ANY_MEMBER = ['readOperations', 'drive'] as const;
