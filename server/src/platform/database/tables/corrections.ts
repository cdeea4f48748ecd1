export interface CorrectionTables {}
