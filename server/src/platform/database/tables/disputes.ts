export interface DisputeTables {}
