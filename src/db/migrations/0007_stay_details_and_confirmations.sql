CREATE TABLE `confirmations` (
	`id` text PRIMARY KEY NOT NULL,
	`origin_id` text NOT NULL,
	`trip_id` text NOT NULL,
	`deleted_at` integer,
	`booking_id` text NOT NULL,
	`kind` text NOT NULL,
	`subject` text,
	`sender` text,
	`sent_date` text,
	`added_at` text NOT NULL,
	`search_text` text NOT NULL,
	`text` text NOT NULL,
	FOREIGN KEY (`trip_id`) REFERENCES `trips`(`id`) ON UPDATE no action ON DELETE cascade,
	FOREIGN KEY (`booking_id`) REFERENCES `bookings`(`id`) ON UPDATE no action ON DELETE cascade
);
--> statement-breakpoint
CREATE INDEX `confirmations_trip_id` ON `confirmations` (`trip_id`);--> statement-breakpoint
CREATE INDEX `confirmations_booking_id` ON `confirmations` (`booking_id`);--> statement-breakpoint
CREATE INDEX `confirmations_deleted_at` ON `confirmations` (`deleted_at`) WHERE deleted_at is not null;--> statement-breakpoint
CREATE TABLE `file_texts` (
	`local_path` text PRIMARY KEY NOT NULL,
	`search_text` text NOT NULL
);
--> statement-breakpoint
ALTER TABLE `bookings` ADD `boarding_time` text;--> statement-breakpoint
ALTER TABLE `bookings` ADD `pin` text;--> statement-breakpoint
ALTER TABLE `bookings` ADD `access_details` text;--> statement-breakpoint
ALTER TABLE `bookings` ADD `cancellation_deadline` text;