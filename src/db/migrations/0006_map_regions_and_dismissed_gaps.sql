CREATE TABLE `dismissed_gaps` (
	`trip_id` text NOT NULL,
	`key` text NOT NULL,
	PRIMARY KEY(`trip_id`, `key`),
	FOREIGN KEY (`trip_id`) REFERENCES `trips`(`id`) ON UPDATE no action ON DELETE cascade
);
--> statement-breakpoint
ALTER TABLE `map_areas` ADD `regions` text DEFAULT '[]' NOT NULL;--> statement-breakpoint
ALTER TABLE `map_areas` ADD `anchor_keys` text DEFAULT '[]' NOT NULL;--> statement-breakpoint
ALTER TABLE `map_packs` ADD `reviewed_anchor_keys` text DEFAULT '[]' NOT NULL;--> statement-breakpoint
UPDATE `map_packs` SET `reviewed_anchor_keys` = (
	SELECT json_group_array(DISTINCT CAST(`lat` * 1e5 AS INTEGER) || ',' || CAST(`lon` * 1e5 AS INTEGER))
	FROM (SELECT `trip_id`, `lat`, `lon` FROM `places` UNION SELECT `id`, `center_lat`, `center_lon` FROM `trips`) AS `points`,
		json_each(`map_packs`.`skipped_bounds`)
	WHERE `points`.`trip_id` = `map_packs`.`trip_id`
		AND `lon` BETWEEN `value` ->> 0 AND `value` ->> 2 AND `lat` BETWEEN `value` ->> 1 AND `value` ->> 3
);--> statement-breakpoint
ALTER TABLE `map_packs` DROP COLUMN `skipped_bounds`;
