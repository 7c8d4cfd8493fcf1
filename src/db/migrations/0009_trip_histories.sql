CREATE TABLE `trip_histories` (
	`trip_id` text PRIMARY KEY NOT NULL,
	`replica_id` text NOT NULL,
	`counter` integer NOT NULL,
	`records` text NOT NULL,
	FOREIGN KEY (`trip_id`) REFERENCES `trips`(`id`) ON UPDATE no action ON DELETE cascade
);
