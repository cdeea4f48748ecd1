export interface PotPhotoTables {}
