export interface PotPhotoTables {
  potPhotos: { potId: string; jpeg: Buffer };
}
