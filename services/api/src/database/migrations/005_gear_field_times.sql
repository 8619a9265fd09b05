-- When each field was last edited, so that edits to different fields on two phones are both kept.
ALTER TABLE gear_items ADD COLUMN edited_at jsonb NOT NULL DEFAULT '{}';
ALTER TABLE kits ADD COLUMN edited_at jsonb NOT NULL DEFAULT '{}';
