export interface TaxTables {}
