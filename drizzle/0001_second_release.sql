ALTER TABLE `edits` ADD `extras` text DEFAULT '{}' NOT NULL;--> statement-breakpoint
ALTER TABLE `photos` DROP COLUMN `match_ev`;