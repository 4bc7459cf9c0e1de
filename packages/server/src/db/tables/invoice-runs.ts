export interface InvoiceRunTables {}
