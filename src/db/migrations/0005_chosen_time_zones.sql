ALTER TABLE `bookings` ADD `is_time_zone_chosen` integer DEFAULT false NOT NULL;--> statement-breakpoint
ALTER TABLE `bookings` ADD `is_end_time_zone_chosen` integer DEFAULT false NOT NULL;--> statement-breakpoint
-- Release 1.0 did not record who set a zone, so each one that a pin could replace counts as the user's.
UPDATE `bookings` SET `is_time_zone_chosen` = `place_id` IS NOT NULL, `is_end_time_zone_chosen` = `end_time_zone` IS NOT NULL;
