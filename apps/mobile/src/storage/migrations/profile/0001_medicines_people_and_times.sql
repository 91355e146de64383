CREATE TABLE `medicines` (
	`id` text PRIMARY KEY NOT NULL,
	`name` text NOT NULL,
	`times` text NOT NULL,
	`taken` text NOT NULL,
	`senderPhone` text
);
--> statement-breakpoint
CREATE TABLE `relatives` (
	`id` text PRIMARY KEY NOT NULL,
	`relation` text NOT NULL,
	`name` text NOT NULL,
	`phone` text NOT NULL,
	`senderPhone` text NOT NULL,
	`addedAt` integer NOT NULL
);
--> statement-breakpoint
ALTER TABLE `family_packages` ADD `spared` text;--> statement-breakpoint
ALTER TABLE `reminders` ADD `time` text;--> statement-breakpoint
ALTER TABLE `reminders` ADD `number` text;--> statement-breakpoint
ALTER TABLE `reminders` ADD `everyDays` integer;--> statement-breakpoint
ALTER TABLE `reminders` ADD `dueDay` integer;