CREATE TABLE `accounts` (
	`user_id` text PRIMARY KEY NOT NULL,
	`email` text NOT NULL,
	`server` text NOT NULL,
	`is_current` integer NOT NULL,
	`login` text NOT NULL,
	`sync_enabled` integer NOT NULL,
	`last_sync_at` integer,
	`parked_branding` text,
	`branding_base` text,
	`exchange_mark` text
);
--> statement-breakpoint
CREATE TABLE `links` (
	`id` text PRIMARY KEY NOT NULL,
	`owner` text NOT NULL,
	`base` text,
	`remote_version` integer NOT NULL,
	`has_edits` integer NOT NULL,
	`is_sending` integer NOT NULL,
	`is_deleted` integer NOT NULL,
	`conflicts_with` text,
	`trouble_kind` text,
	`trouble_message` text NOT NULL,
	FOREIGN KEY (`owner`) REFERENCES `accounts`(`user_id`) ON UPDATE no action ON DELETE cascade
);
--> statement-breakpoint
CREATE TABLE `writes` (
	`id` text PRIMARY KEY NOT NULL,
	`write_id` text NOT NULL,
	`base` text,
	`json` text,
	FOREIGN KEY (`id`) REFERENCES `links`(`id`) ON UPDATE no action ON DELETE cascade
);
