export interface ScamPauseTables {}
