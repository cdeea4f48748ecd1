export interface CustomerFileTables {}
