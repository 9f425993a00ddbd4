CREATE TABLE `profileFields` (
	`field` text PRIMARY KEY NOT NULL,
	`changeNo` integer NOT NULL,
	`changedAt` integer NOT NULL
);
--> statement-breakpoint
CREATE TABLE `skippedRecords` (
	`id` text PRIMARY KEY NOT NULL
);
--> statement-breakpoint
ALTER TABLE `install` ADD `clockOffset` integer DEFAULT 0 NOT NULL;--> statement-breakpoint
ALTER TABLE `install` ADD `pulledUpTo` integer;--> statement-breakpoint
ALTER TABLE `install` ADD `pullingUpTo` integer;--> statement-breakpoint
ALTER TABLE `install` ADD `pullProgress` real;
-- Until now the profile changed as a whole.
INSERT INTO `profileFields` (`field`, `changeNo`, `changedAt`)
SELECT `value`, `changeNo`, `changedAt` FROM `profiles`, json_each('["sex","birthDate","heightCm","activityLevel","goal","unitSystem","weekStartsOn"]');
-- Pages now come newest first, so an unfinished restore starts again.
UPDATE `install` SET `restoreCursor` = NULL;
