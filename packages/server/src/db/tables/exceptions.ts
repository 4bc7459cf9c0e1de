export interface ExceptionTables {}
