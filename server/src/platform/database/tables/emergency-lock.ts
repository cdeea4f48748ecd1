export interface EmergencyLockTables {}
