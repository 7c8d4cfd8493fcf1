CREATE TABLE `day_notes` (
	`id` text PRIMARY KEY NOT NULL,
	`origin_id` text NOT NULL,
	`trip_id` text NOT NULL,
	`deleted_at` integer,
	`date` text NOT NULL,
	`text` text NOT NULL,
	FOREIGN KEY (`trip_id`) REFERENCES `trips`(`id`) ON UPDATE no action ON DELETE cascade
);
--> statement-breakpoint
CREATE INDEX `day_notes_trip_id` ON `day_notes` (`trip_id`,`date`);--> statement-breakpoint
CREATE TABLE `ideas` (
	`id` text PRIMARY KEY NOT NULL,
	`origin_id` text NOT NULL,
	`trip_id` text NOT NULL,
	`deleted_at` integer,
	`type` text NOT NULL,
	`title` text NOT NULL,
	`place_id` text,
	`notes` text,
	`position` integer NOT NULL,
	`booking_details` text,
	`search_text` text NOT NULL,
	FOREIGN KEY (`trip_id`) REFERENCES `trips`(`id`) ON UPDATE no action ON DELETE cascade,
	FOREIGN KEY (`place_id`) REFERENCES `places`(`id`) ON UPDATE no action ON DELETE no action
);
--> statement-breakpoint
CREATE INDEX `ideas_trip_id` ON `ideas` (`trip_id`,`position`);--> statement-breakpoint
CREATE INDEX `ideas_place_id` ON `ideas` (`place_id`);--> statement-breakpoint
CREATE INDEX `ideas_deleted_at` ON `ideas` (`deleted_at`) WHERE deleted_at is not null;--> statement-breakpoint
ALTER TABLE `attachments` ADD `idea_id` text REFERENCES ideas(id) ON DELETE cascade;--> statement-breakpoint
CREATE INDEX `attachments_idea_id` ON `attachments` (`idea_id`,`position`);--> statement-breakpoint
ALTER TABLE `barcodes` ADD `idea_id` text REFERENCES ideas(id) ON DELETE cascade;--> statement-breakpoint
CREATE INDEX `barcodes_idea_id` ON `barcodes` (`idea_id`);--> statement-breakpoint
ALTER TABLE `bookings` ADD `day_position` real;--> statement-breakpoint
ALTER TABLE `bookings` ADD `is_visited` integer DEFAULT false NOT NULL;