ALTER TABLE `inspections` RENAME COLUMN `last_published_defect_number` TO `last_reserved_defect_number`;--> statement-breakpoint
ALTER TABLE `inspections` ADD `handover` text;--> statement-breakpoint
ALTER TABLE `inspections` ADD `order_number` text;--> statement-breakpoint
ALTER TABLE `inspections` ADD `dealer_email` text;--> statement-breakpoint
ALTER TABLE `inspections` ADD `refused_car` text;--> statement-breakpoint
ALTER TABLE `inspections` ADD `backed_up_at` integer;--> statement-breakpoint
ALTER TABLE `inspections` ADD `restored_at` integer;--> statement-breakpoint
ALTER TABLE `inspections` ADD `refused_at` integer;--> statement-breakpoint
UPDATE `inspections` SET `refused_at` = `decided_at` WHERE `decision` = 'refuse';--> statement-breakpoint

-- The handover is certain if the user entered it, or if the only decision was not after the pickup
-- date. Otherwise the first decision may have been a refusal or an afterthought, and the last
-- result before it serves as an estimate.
UPDATE `inspections` SET `handover` = CASE
	WHEN `handover_at` IS NOT NULL
		THEN json_object('at', `handover_at`, 'timeZone', NULL, 'isEstimate', json('false'))
	WHEN `first_decided_at` = `decided_at` AND `pickup_date` >= date(`decided_at` / 1000, 'unixepoch', 'localtime')
		THEN json_object('at', `decided_at`, 'timeZone', NULL, 'isEstimate', json('false'))
	ELSE json_object(
		'at', coalesce((
			SELECT max(`checks`.`updated_at`) FROM `checks`
			WHERE `inspection_id` = `inspections`.`id` AND `status` IS NOT NULL AND `checks`.`updated_at` <= `first_decided_at`
		), `first_decided_at`),
		'timeZone', NULL,
		'isEstimate', json('true')
	)
END
WHERE `decision` IN ('accept', 'accept_conditions');--> statement-breakpoint
ALTER TABLE `inspections` DROP COLUMN `first_decided_at`;--> statement-breakpoint
ALTER TABLE `inspections` DROP COLUMN `handover_at`;--> statement-breakpoint

ALTER TABLE `checks` ADD `checked_at` integer;--> statement-breakpoint
ALTER TABLE `checks` ADD `unchecked_at` integer;--> statement-breakpoint
UPDATE `checks` SET `checked_at` = `updated_at` WHERE `status` IS NOT NULL;--> statement-breakpoint
UPDATE `checks` SET `unchecked_at` = `updated_at` WHERE `unchecked_reason` IS NOT NULL;--> statement-breakpoint

CREATE TABLE `__new_defects` (
	`id` text PRIMARY KEY NOT NULL,
	`inspection_id` text NOT NULL,
	`check_id` text,
	`number` integer,
	`location` text,
	`kind` text,
	`severity` text,
	`note` text DEFAULT '' NOT NULL,
	`dealer_answer` text,
	`repair_due_on` text,
	`recorded_at` integer NOT NULL,
	`history` text NOT NULL,
	`is_named` integer NOT NULL,
	FOREIGN KEY (`inspection_id`) REFERENCES `inspections`(`id`) ON UPDATE no action ON DELETE cascade,
	FOREIGN KEY (`check_id`) REFERENCES `checks`(`id`) ON UPDATE no action ON DELETE cascade
);--> statement-breakpoint

-- Each row becomes the events that its columns prove. Format 1 did not store the day on which a
-- check failed again or left Fail, so those events have no date.
INSERT INTO `__new_defects`
SELECT
	d.`id`, d.`inspection_id`, d.`check_id`, d.`number`, d.`location`, d.`kind`, d.`severity`, d.`note`,
	d.`dealer_answer`, d.`repair_due_on`, d.`recorded_at`,
	(
		SELECT json_group_array(json_object('type', `type`, 'date', `date`, 'note', '')) FROM (
			SELECT 'recorded' AS `type`, date(d.`recorded_at` / 1000, 'unixepoch', 'localtime') AS `date`
			UNION ALL SELECT 'reported', d.`reported_on` WHERE d.`reported_on` IS NOT NULL
			UNION ALL SELECT 'fixed', d.`fixed_on` WHERE d.`fixed_on` IS NOT NULL
			UNION ALL SELECT 'cameBack', NULL WHERE d.`fixed_on` IS NOT NULL AND c.`status` = 'fail'
			UNION ALL SELECT iif(coalesce(d.`dealer_answer`, d.`reported_on`) IS NULL, 'withdrawn', 'closed'), NULL
				WHERE d.`fixed_on` IS NULL AND c.`id` IS NOT NULL AND c.`status` IS NOT 'fail'
		)
	),
	d.`number` <= i.`last_reserved_defect_number`
FROM `defects` d
JOIN `inspections` i ON i.`id` = d.`inspection_id`
LEFT JOIN `checks` c ON c.`id` = d.`check_id`;--> statement-breakpoint
DROP TABLE `defects`;--> statement-breakpoint
ALTER TABLE `__new_defects` RENAME TO `defects`;--> statement-breakpoint
CREATE UNIQUE INDEX `defects_inspection_number` ON `defects` (`inspection_id`,`number`);--> statement-breakpoint
CREATE UNIQUE INDEX `defects_check` ON `defects` (`check_id`);--> statement-breakpoint

ALTER TABLE `photos` ADD `checksums` text;--> statement-breakpoint
ALTER TABLE `photos` ADD `ring_draft_id` text REFERENCES `drafts`(`id`) ON DELETE set null;--> statement-breakpoint
ALTER TABLE `photos` ADD `draft_ring` text;--> statement-breakpoint
ALTER TABLE `pending_launches` RENAME TO `picker_sessions`;--> statement-breakpoint
ALTER TABLE `picker_sessions` ADD `picked_at` integer;--> statement-breakpoint
ALTER TABLE `picker_sessions` ADD `exif_date_times` text;--> statement-breakpoint
ALTER TABLE `signed_copies` ADD `summary` text;--> statement-breakpoint
ALTER TABLE `templates` ADD `restored_at` integer;--> statement-breakpoint
ALTER TABLE `template_items` ADD `key` text;--> statement-breakpoint
ALTER TABLE `template_items` ADD `stop` text;
