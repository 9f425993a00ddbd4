ALTER TABLE `dailySummaries` DROP COLUMN `rhrBpm`;
UPDATE `importCursors` SET `readAt` = (SELECT `healthReadAt` FROM `install`);
-- The day rules changed. These three tables come from the samples, and are made again from them.
DELETE FROM `dailySummaries`;
DELETE FROM `workouts`;
DELETE FROM `steadinessStatuses`;
UPDATE `install` SET `unsummarizedEnd` = (SELECT max(`start`) + 1 FROM `healthSamples`);
