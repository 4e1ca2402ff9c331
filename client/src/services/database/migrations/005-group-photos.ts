export const groupPhotos = ['ALTER TABLE photos ADD COLUMN group_id TEXT'];
