CREATE TABLE `map_index_parts` (
	`id` integer PRIMARY KEY NOT NULL,
	`format` text NOT NULL,
	`tile_key` integer NOT NULL,
	`size_bytes` integer DEFAULT 0 NOT NULL,
	`data` blob
);
--> statement-breakpoint
CREATE UNIQUE INDEX `map_index_parts_format_tile_key` ON `map_index_parts` (`format`,`tile_key`);--> statement-breakpoint
CREATE TABLE `map_place_keys` (
	`part_id` integer NOT NULL,
	`search_key` text NOT NULL,
	`place_index` integer NOT NULL,
	PRIMARY KEY(`part_id`, `search_key`, `place_index`),
	FOREIGN KEY (`part_id`) REFERENCES `map_index_parts`(`id`) ON UPDATE no action ON DELETE cascade
) WITHOUT ROWID;
--> statement-breakpoint
CREATE TABLE `map_places` (
	`part_id` integer NOT NULL,
	`place_index` integer NOT NULL,
	`kind` text NOT NULL,
	`x` integer NOT NULL,
	`y` integer NOT NULL,
	`search_text` text,
	`name` text,
	`name_en` text,
	`name_ru` text,
	`geometry` text,
	PRIMARY KEY(`part_id`, `place_index`),
	FOREIGN KEY (`part_id`) REFERENCES `map_index_parts`(`id`) ON UPDATE no action ON DELETE cascade
) WITHOUT ROWID;
