CREATE TABLE `checklist_items` (
	`id` text PRIMARY KEY NOT NULL,
	`origin_id` text NOT NULL,
	`trip_id` text NOT NULL,
	`deleted_at` integer,
	`title` text NOT NULL,
	`group_name` text,
	`is_done` integer NOT NULL,
	`position` real NOT NULL,
	FOREIGN KEY (`trip_id`) REFERENCES `trips`(`id`) ON UPDATE no action ON DELETE cascade
);
--> statement-breakpoint
CREATE INDEX `checklist_items_trip_id` ON `checklist_items` (`trip_id`);--> statement-breakpoint
CREATE TABLE `costs` (
	`id` text PRIMARY KEY NOT NULL,
	`origin_id` text NOT NULL,
	`trip_id` text NOT NULL,
	`deleted_at` integer,
	`booking_id` text,
	`title` text NOT NULL,
	`category` text NOT NULL,
	`amount` integer NOT NULL,
	`currency` text NOT NULL,
	`is_paid` integer NOT NULL,
	`date` text NOT NULL,
	`added_at` text NOT NULL,
	FOREIGN KEY (`trip_id`) REFERENCES `trips`(`id`) ON UPDATE no action ON DELETE cascade,
	FOREIGN KEY (`booking_id`) REFERENCES `bookings`(`id`) ON UPDATE no action ON DELETE cascade
);
--> statement-breakpoint
CREATE INDEX `costs_trip_id` ON `costs` (`trip_id`);--> statement-breakpoint
CREATE INDEX `costs_booking_id` ON `costs` (`booking_id`);--> statement-breakpoint
CREATE TABLE `exchange_rates` (
	`id` text PRIMARY KEY NOT NULL,
	`origin_id` text NOT NULL,
	`trip_id` text NOT NULL,
	`deleted_at` integer,
	`base_currency` text NOT NULL,
	`quote_currency` text NOT NULL,
	`rate` text NOT NULL,
	FOREIGN KEY (`trip_id`) REFERENCES `trips`(`id`) ON UPDATE no action ON DELETE cascade
);
--> statement-breakpoint
CREATE INDEX `exchange_rates_trip_id` ON `exchange_rates` (`trip_id`);--> statement-breakpoint
CREATE TABLE `documents` (
	`id` text PRIMARY KEY NOT NULL,
	`origin_id` text NOT NULL,
	`trip_id` text,
	`deleted_at` integer,
	`category` text NOT NULL,
	`title` text NOT NULL,
	`holder_name` text,
	`number` text,
	`phone` text,
	`expiry_date` text,
	`added_at` text NOT NULL,
	`search_text` text NOT NULL,
	FOREIGN KEY (`trip_id`) REFERENCES `trips`(`id`) ON UPDATE no action ON DELETE cascade
);
--> statement-breakpoint
CREATE INDEX `documents_trip_id` ON `documents` (`trip_id`);--> statement-breakpoint
ALTER TABLE `attachments` ADD `document_id` text REFERENCES documents(id) ON DELETE cascade;--> statement-breakpoint
CREATE INDEX `attachments_document_id` ON `attachments` (`document_id`,`position`);--> statement-breakpoint
ALTER TABLE `barcodes` ADD `document_id` text REFERENCES documents(id) ON DELETE cascade;--> statement-breakpoint
CREATE INDEX `barcodes_document_id` ON `barcodes` (`document_id`);