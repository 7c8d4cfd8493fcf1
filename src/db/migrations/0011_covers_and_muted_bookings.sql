CREATE TABLE `muted_bookings` (
	`booking_id` text PRIMARY KEY NOT NULL,
	FOREIGN KEY (`booking_id`) REFERENCES `bookings`(`id`) ON UPDATE no action ON DELETE cascade
);
--> statement-breakpoint
CREATE TABLE `trip_covers` (
	`trip_id` text PRIMARY KEY NOT NULL,
	`source_key` text NOT NULL,
	`banner` text NOT NULL,
	`thumbnail` text NOT NULL,
	FOREIGN KEY (`trip_id`) REFERENCES `trips`(`id`) ON UPDATE no action ON DELETE cascade
);
