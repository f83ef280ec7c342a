ALTER TABLE `diary_entries` ADD `written_at` text DEFAULT '' NOT NULL;--> statement-breakpoint
ALTER TABLE `diary_entries` ADD `folded_text` text;--> statement-breakpoint
CREATE INDEX `diary_entries_unfolded` ON `diary_entries` (`id`) WHERE folded_text is null;--> statement-breakpoint
ALTER TABLE `edits` ADD `extras` text DEFAULT '{}' NOT NULL;--> statement-breakpoint
ALTER TABLE `photos` ADD `flash_fired` integer DEFAULT false NOT NULL;--> statement-breakpoint
ALTER TABLE `photos` ADD `edited_at` integer DEFAULT 0 NOT NULL;--> statement-breakpoint
ALTER TABLE `photos` ADD `sidecar_current` integer DEFAULT false NOT NULL;--> statement-breakpoint
CREATE INDEX `photos_stale` ON `photos` (`id`) WHERE sidecar_current = 0;--> statement-breakpoint
ALTER TABLE `settings` ADD `review_after_shot` integer DEFAULT true NOT NULL;--> statement-breakpoint
ALTER TABLE `settings` ADD `camera_looks` text DEFAULT '{}' NOT NULL;--> statement-breakpoint
ALTER TABLE `settings` ADD `last_backup_at` text;--> statement-breakpoint
ALTER TABLE `strip_frames` ADD `offset` real DEFAULT 0.5 NOT NULL;--> statement-breakpoint
ALTER TABLE `strips` ADD `made_at` text DEFAULT '' NOT NULL;--> statement-breakpoint
ALTER TABLE `strips` ADD `sidecar_current` integer DEFAULT false NOT NULL;--> statement-breakpoint
CREATE INDEX `strips_stale` ON `strips` (`id`) WHERE sidecar_current = 0;--> statement-breakpoint
ALTER TABLE `photos` DROP COLUMN `match_ev`;--> statement-breakpoint
UPDATE `photos` SET `crashes` = 0 WHERE `crashes` > 0;--> statement-breakpoint
UPDATE `photos` SET `taken_at` = strftime('%Y-%m-%dT%H:%M:%S', `created_at` / 1000, 'unixepoch', 'localtime') WHERE strftime('%s', `taken_at`) IS NULL;--> statement-breakpoint
UPDATE `photos` SET `created_at` = 1000 * iif(length(`taken_at`) > 19, strftime('%s', `taken_at`), strftime('%s', `taken_at`, 'utc')) + `created_at` % 1000 WHERE `source` = 'imported';--> statement-breakpoint
UPDATE `diary_entries` SET `written_at` = strftime('%Y-%m-%dT%H:%M:%S', `created_at` / 1000, 'unixepoch', 'localtime');--> statement-breakpoint
UPDATE `strips` SET `made_at` = strftime('%Y-%m-%dT%H:%M:%S', `date_value` / 1000, 'unixepoch', 'localtime');
