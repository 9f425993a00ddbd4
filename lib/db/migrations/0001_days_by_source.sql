CREATE TABLE `dayChoices` (
	`userId` text NOT NULL,
	`choice` text NOT NULL,
	`date` text NOT NULL,
	`isOn` integer NOT NULL,
	`changeNo` integer NOT NULL,
	`changedAt` integer NOT NULL,
	PRIMARY KEY(`choice`, `date`)
);
--> statement-breakpoint
ALTER TABLE `install` ADD `unsummarizedEnd` integer;--> statement-breakpoint
ALTER TABLE `dailySummaries` ADD `napMin` real;--> statement-breakpoint
ALTER TABLE `dailySummaries` ADD `longestSleepMin` real;--> statement-breakpoint
ALTER TABLE `dailySummaries` ADD `longestDeepRemMin` real;--> statement-breakpoint
ALTER TABLE `dailySummaries` ADD `bedtime` real;--> statement-breakpoint
ALTER TABLE `dailySummaries` ADD `wake` real;--> statement-breakpoint
ALTER TABLE `dailySummaries` ADD `sleepBeforeBedMin` real;--> statement-breakpoint
ALTER TABLE `dailySummaries` ADD `rhrBySeries` text;--> statement-breakpoint
ALTER TABLE `dailySummaries` ADD `aerobicWorkoutMin` real;--> statement-breakpoint
ALTER TABLE `dailySummaries` ADD `strengthWorkoutMin` real;--> statement-breakpoint
ALTER TABLE `importCursors` ADD `readAt` integer;--> statement-breakpoint
CREATE INDEX `weightsByStart` ON `healthSamples` (`start`) WHERE type = 'weight';