ALTER TABLE `weighIns` ADD `origin` text DEFAULT 'scale';--> statement-breakpoint
CREATE INDEX `weighInsByFormula` ON `weighIns` (`formulaVersion`) WHERE impedanceOhm is not null;--> statement-breakpoint
CREATE INDEX `compositionsByTime` ON `weighIns` (`takenAt`) WHERE bodyFatPct is not null;
UPDATE `weighIns` SET `origin` = NULL WHERE `deleted`;
-- The typed weight becomes a weigh-in, and joins the sync queue. It was stored without a time
-- zone, so it takes that of the last sample before it, or else of the last weigh-in.
UPDATE `install` SET
  `lastChangeNo` = `lastChangeNo` + 1,
  `lastChangedAt` = `lastChangedAt` + 1
WHERE EXISTS (SELECT 1 FROM `typedWeights`);
INSERT INTO `weighIns` (
  `userId`, `origin`, `takenAt`, `timeZone`, `weightKg`, `sex`, `ageYears`, `heightCm`,
  `formulaVersion`, `bmi`, `bmrKcal`, `changeNo`, `changedAt`
)
SELECT
  `userId`, 'typed', `typedAt`,
  coalesce(
    (SELECT `timeZone` FROM `healthSamples` WHERE `start` <= `typedAt` ORDER BY `start` DESC LIMIT 1),
    (SELECT `timeZone` FROM `weighIns` ORDER BY `takenAt` DESC LIMIT 1),
    'UTC'
  ),
  `weightKg`, `sex`, `age`, `heightCm`, 2,
  `weightKg` / ((`heightCm` / 100) * (`heightCm` / 100)),
  iif(`age` >= 18, 10 * `weightKg` + 6.25 * `heightCm` - 5 * `age` + iif(`sex` = 'male', 5, -161), NULL),
  `lastChangeNo`, `lastChangedAt`
FROM `install`, (
  SELECT `userId`, `typedAt`, `weightKg`, `sex`, `heightCm`,
    max(0, (strftime('%Y%m%d', `typedAt` / 1000, 'unixepoch') - strftime('%Y%m%d', `birthDate`)) / 10000) AS `age`
  FROM `typedWeights` JOIN `profiles` USING (`userId`)
);
DELETE FROM `typedWeights`;
