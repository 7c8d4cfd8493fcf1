CREATE TABLE `__new_attachments` (
	`id` text PRIMARY KEY NOT NULL,
	`trip_id` text,
	`booking_id` text,
	`position` integer NOT NULL,
	`kind` text NOT NULL,
	`file_name` text NOT NULL,
	`local_path` text NOT NULL,
	`size_bytes` integer NOT NULL,
	`sha256` text NOT NULL,
	`crc32` integer,
	`is_scanned` integer DEFAULT false NOT NULL,
	`scan_attempt_count` integer DEFAULT 0 NOT NULL,
	FOREIGN KEY (`trip_id`) REFERENCES `trips`(`id`) ON UPDATE no action ON DELETE cascade,
	FOREIGN KEY (`booking_id`) REFERENCES `bookings`(`id`) ON UPDATE no action ON DELETE cascade
);
--> statement-breakpoint
INSERT INTO `__new_attachments`("id", "trip_id", "booking_id", "position", "kind", "file_name", "local_path", "size_bytes", "sha256", "crc32", "is_scanned", "scan_attempt_count") SELECT "id", (SELECT `trip_id` FROM `bookings` WHERE `bookings`.`id` = `attachments`.`booking_id`), "booking_id", "position", "kind", "file_name", "local_path", "size_bytes", "sha256", "crc32", "is_scanned", "scan_attempt_count" FROM `attachments`;
--> statement-breakpoint
DROP TABLE `attachments`;
--> statement-breakpoint
ALTER TABLE `__new_attachments` RENAME TO `attachments`;
--> statement-breakpoint
CREATE UNIQUE INDEX `attachments_local_path_unique` ON `attachments` (`local_path`);
--> statement-breakpoint
CREATE INDEX `attachments_trip_id` ON `attachments` (`trip_id`);
--> statement-breakpoint
CREATE INDEX `attachments_booking_id` ON `attachments` (`booking_id`,`position`);
--> statement-breakpoint
CREATE INDEX `attachments_unscanned` ON `attachments` (`scan_attempt_count`) WHERE is_scanned = 0;
--> statement-breakpoint
CREATE TABLE `__new_barcodes` (
	`id` integer PRIMARY KEY NOT NULL,
	`booking_id` text,
	`attachment_id` text,
	`symbology` text NOT NULL,
	`payload_base64` text NOT NULL,
	`page_index` integer,
	`passenger_name` text,
	`is_superseded` integer DEFAULT false NOT NULL,
	`symbol_json` text,
	FOREIGN KEY (`booking_id`) REFERENCES `bookings`(`id`) ON UPDATE no action ON DELETE cascade,
	FOREIGN KEY (`attachment_id`) REFERENCES `attachments`(`id`) ON UPDATE no action ON DELETE cascade
);
--> statement-breakpoint
INSERT INTO `__new_barcodes`("id", "booking_id", "attachment_id", "symbology", "payload_base64", "page_index", "passenger_name", "is_superseded", "symbol_json") SELECT "id", "booking_id", "attachment_id", "symbology", "payload_base64", "page_index", "passenger_name", "is_superseded", "symbol_json" FROM `barcodes`;
--> statement-breakpoint
DROP TABLE `barcodes`;
--> statement-breakpoint
ALTER TABLE `__new_barcodes` RENAME TO `barcodes`;
--> statement-breakpoint
CREATE INDEX `barcodes_booking_id` ON `barcodes` (`booking_id`);
--> statement-breakpoint
CREATE INDEX `barcodes_attachment_id` ON `barcodes` (`attachment_id`);
--> statement-breakpoint
CREATE TABLE `__new_bookings` (
	`id` text PRIMARY KEY NOT NULL,
	`origin_id` text NOT NULL,
	`trip_id` text NOT NULL,
	`type` text NOT NULL,
	`title` text NOT NULL,
	`company` text,
	`code` text,
	`start_at` text NOT NULL,
	`end_at` text,
	`start_instant` integer NOT NULL,
	`end_instant` integer,
	`time_zone` text NOT NULL,
	`end_time_zone` text,
	`is_all_day` integer NOT NULL,
	`place_id` text,
	`to_place_id` text,
	`notes` text,
	`type_specific_fields` text NOT NULL,
	`passengers` text NOT NULL,
	`search_text` text NOT NULL,
	`deleted_at` integer,
	FOREIGN KEY (`trip_id`) REFERENCES `trips`(`id`) ON UPDATE no action ON DELETE cascade,
	FOREIGN KEY (`place_id`) REFERENCES `places`(`id`) ON UPDATE no action ON DELETE no action,
	FOREIGN KEY (`to_place_id`) REFERENCES `places`(`id`) ON UPDATE no action ON DELETE no action
);
--> statement-breakpoint
INSERT INTO `__new_bookings`(`origin_id`, `id`, `trip_id`, `type`, `title`, `company`, `code`, `start_at`, `end_at`, `start_instant`, `end_instant`, `time_zone`, `end_time_zone`, `is_all_day`, `place_id`, `to_place_id`, `notes`, `type_specific_fields`, `passengers`, `search_text`, `deleted_at`) SELECT `id`, `id`, `trip_id`, `type`, `title`, `company`, `code`, `start_at`, `end_at`, `start_instant`, `end_instant`, `time_zone`, `end_time_zone`, `is_all_day`, `place_id`, `to_place_id`, `notes`, `type_specific_fields`, `passengers`, `search_text`, `deleted_at` FROM `bookings`;
--> statement-breakpoint
DROP TABLE `bookings`;
--> statement-breakpoint
ALTER TABLE `__new_bookings` RENAME TO `bookings`;
--> statement-breakpoint
CREATE INDEX `bookings_trip_id_instants` ON `bookings` (`trip_id`,`start_instant`,`end_instant`);
--> statement-breakpoint
CREATE INDEX `bookings_instants` ON `bookings` (`start_instant`,`end_instant`);
--> statement-breakpoint
CREATE INDEX `bookings_deleted_at` ON `bookings` (`deleted_at`) WHERE deleted_at is not null;
--> statement-breakpoint
CREATE INDEX `bookings_place_id` ON `bookings` (`place_id`);
--> statement-breakpoint
CREATE INDEX `bookings_to_place_id` ON `bookings` (`to_place_id`);
--> statement-breakpoint
CREATE TABLE `__new_trips` (
	`id` text PRIMARY KEY NOT NULL,
	`origin_id` text NOT NULL,
	`name` text NOT NULL,
	`start_date` text NOT NULL,
	`end_date` text NOT NULL,
	`destination` text NOT NULL,
	`center_lat` real,
	`center_lon` real,
	`center_name` text,
	`color` text NOT NULL,
	`reminders_enabled` integer NOT NULL,
	`created_at` text NOT NULL,
	`updated_at` text NOT NULL,
	`destination_cities` text DEFAULT '[]' NOT NULL,
	`destination_regions` text DEFAULT '[]' NOT NULL,
	`resolution_key` text
);
--> statement-breakpoint
INSERT INTO `__new_trips`(`origin_id`, `id`, `name`, `start_date`, `end_date`, `destination`, `center_lat`, `center_lon`, `center_name`, `color`, `reminders_enabled`, `created_at`, `updated_at`, `destination_cities`, `destination_regions`, `resolution_key`) SELECT `id`, `id`, `name`, `start_date`, `end_date`, `destination`, `center_lat`, `center_lon`, `center_name`, `color`, `reminders_enabled`, `created_at`, `updated_at`, `destination_cities`, `destination_regions`, `resolution_key` FROM `trips`;
--> statement-breakpoint
DROP TABLE `trips`;
--> statement-breakpoint
ALTER TABLE `__new_trips` RENAME TO `trips`;
