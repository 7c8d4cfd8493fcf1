ALTER TABLE `bookings` ADD `is_time_zone_chosen` integer DEFAULT false NOT NULL;--> statement-breakpoint
ALTER TABLE `bookings` ADD `is_end_time_zone_chosen` integer DEFAULT false NOT NULL;