ALTER TABLE `places` ADD `resolved_city` text;--> statement-breakpoint
ALTER TABLE `places` ADD `resolution_key` text;--> statement-breakpoint
ALTER TABLE `trips` ADD `destination_cities` text DEFAULT '[]' NOT NULL;--> statement-breakpoint
ALTER TABLE `trips` ADD `destination_regions` text DEFAULT '[]' NOT NULL;--> statement-breakpoint
ALTER TABLE `trips` ADD `resolution_key` text;