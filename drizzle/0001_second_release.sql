ALTER TABLE `edits` ADD `extras` text DEFAULT '{}' NOT NULL;--> statement-breakpoint
ALTER TABLE `photos` ADD `flash_fired` integer DEFAULT false NOT NULL;--> statement-breakpoint
ALTER TABLE `settings` ADD `review_after_shot` integer DEFAULT true NOT NULL;--> statement-breakpoint
ALTER TABLE `settings` ADD `camera_looks` text DEFAULT '{}' NOT NULL;--> statement-breakpoint
ALTER TABLE `photos` DROP COLUMN `match_ev`;