ALTER TABLE `bookings` ADD `delay_minutes` integer;--> statement-breakpoint
ALTER TABLE `bookings` ADD `is_cancelled` integer DEFAULT false NOT NULL;--> statement-breakpoint
ALTER TABLE `bookings` ADD `ticket_key` text;--> statement-breakpoint
ALTER TABLE `bookings` ADD `history` text DEFAULT '[]' NOT NULL;