CREATE TABLE `pdf_previews` (
	`local_path` text PRIMARY KEY NOT NULL,
	`condition` text,
	`attempt_count` integer DEFAULT 0 NOT NULL,
	`image_base64` text
);
