/** Set well above real use. Input past one of these is refused at once. */
export const LIMITS = {
  bodyBytes: 1024 * 1024,
  pageSize: 200,
  nameLength: 120,
  noteLength: 500,
  packageLines: 100,
  /** On one pickup, sheet, manifest or invoice. */
  shipmentsAtOnce: 5000,
  allocationsAtOnce: 1000,
  branches: 500,
  /** Of one customer, or the firm's own. */
  ratesInASet: 5000,
  amount: '9999999999.99',
} as const;
