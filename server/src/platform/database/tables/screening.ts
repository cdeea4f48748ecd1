export interface ScreeningTables {}
