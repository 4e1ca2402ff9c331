-- The media store holds a copy of `id`, so that a database and a store recognise each other. It is
-- outside the schema that a backup reads: a restored copy must not pass for the original.
CREATE SCHEMA installation;
CREATE TABLE installation.media_owner (
  id uuid PRIMARY KEY DEFAULT gen_random_uuid(),
  has_store boolean NOT NULL DEFAULT false
);
INSERT INTO installation.media_owner DEFAULT VALUES;

-- Removing a region deletes this folder, and a restore takes its name from a file.
ALTER TABLE map_regions ADD CONSTRAINT map_regions_folder_plain CHECK (folder ~ '^[^./\\]+$');
