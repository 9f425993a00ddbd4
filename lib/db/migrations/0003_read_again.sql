ALTER TABLE `skippedSamples` ADD `start` integer;--> statement-breakpoint
ALTER TABLE `skippedSamples` ADD `dueAt` integer;--> statement-breakpoint
CREATE INDEX `tombstonesBySample` ON `sampleTombstones` (`externalId`);
-- Release 1.0 made exercise minutes from Android's workouts. They go, here and on the server.
UPDATE `install` SET `lastChangedAt` = `lastChangedAt` + 1;
INSERT INTO `sampleTombstones` (`changeNo`, `changedAt`, `externalId`, `utcDate`)
  SELECT `lastChangeNo` + row_number() OVER (), `lastChangedAt`, `externalId`, date(`start` / 1000.0, 'unixepoch')
  FROM `healthSamples`, `install`
  WHERE `type` = 'exerciseMin' AND instr(`externalId`, `sourceDevice` || ':exercise:') = 1;
UPDATE `install` SET `lastChangeNo` = `lastChangeNo` + changes();
-- It also stored workouts of over 12 hours, which are impossible.
INSERT OR REPLACE INTO `skippedSamples` (`externalId`, `category`)
  SELECT `externalId`, 'workouts' FROM `healthSamples`
  WHERE `type` = 'workout' AND (`value` > 720 OR `end` - `start` > 43200000);
DELETE FROM `healthSamples`
  WHERE (`type` = 'exerciseMin' AND instr(`externalId`, `sourceDevice` || ':exercise:') = 1)
    OR (`type` = 'workout' AND (`value` > 720 OR `end` - `start` > 43200000));
-- Read again: workouts for their kinds and pauses, steps for those that were dropped or deleted,
-- and any category in which a wrong clock may have had samples skipped.
UPDATE `importCursors` SET
  `unreadStart` = min(unixepoch('2200-01-01') * 1000, coalesce(
    iif(json_valid(`anchor`), `anchor` ->> '$.oldest', NULL), (SELECT min(`start`) FROM `healthSamples`), `readAt`, 0)),
  `unreadEnd` = unixepoch('2200-01-01') * 1000
  WHERE `category` IN ('workouts', 'steps') OR `category` IN (SELECT `category` FROM `skippedSamples`);
-- The last month of sleep is read again for its time in bed.
UPDATE `importCursors` SET
  `unreadStart` = iif(`unreadStart` < `unreadEnd`, `unreadStart`, `readAt` - 31 * 86400000),
  `unreadEnd` = unixepoch('2200-01-01') * 1000
  WHERE `category` = 'sleep' AND `readAt` IS NOT NULL;
