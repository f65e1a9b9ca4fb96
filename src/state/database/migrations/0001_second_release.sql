CREATE TABLE `__new_metadata_fields` (
	`project_id` text NOT NULL,
	`key` text NOT NULL,
	`value` text NOT NULL,
	`keep` integer,
	PRIMARY KEY(`project_id`, `key`),
	FOREIGN KEY (`project_id`) REFERENCES `projects`(`id`) ON UPDATE no action ON DELETE cascade
);
--> statement-breakpoint
INSERT INTO `__new_metadata_fields`("project_id", "key", "value", "keep") SELECT "project_id", "key", "value", "keep" FROM `metadata_fields`;--> statement-breakpoint
DROP TABLE `metadata_fields`;--> statement-breakpoint
ALTER TABLE `__new_metadata_fields` RENAME TO `metadata_fields`;--> statement-breakpoint
ALTER TABLE `detections` ADD `rest` text DEFAULT '{}' NOT NULL;--> statement-breakpoint
ALTER TABLE `export_records` ADD `fingerprint` text;--> statement-breakpoint
ALTER TABLE `layers` ADD `rest` text DEFAULT '{}' NOT NULL;--> statement-breakpoint
ALTER TABLE `masks` ADD `rest` text DEFAULT '{}' NOT NULL;--> statement-breakpoint
ALTER TABLE `project_states` ADD `export_options` text DEFAULT '{}' NOT NULL;--> statement-breakpoint
ALTER TABLE `project_states` ADD `rest` text DEFAULT '{}' NOT NULL;--> statement-breakpoint
ALTER TABLE `projects` ADD `rest` text DEFAULT '{}' NOT NULL;--> statement-breakpoint
ALTER TABLE `layers` DROP COLUMN `solo`;--> statement-breakpoint
-- A field that was kept by no step of the user's came from Settings, and now follows them.
-- One that was removed stays removed, so that no copy keeps more than it did.
UPDATE `metadata_fields` SET `keep` = NULL
WHERE `keep` AND `key` <> 'location' AND NOT EXISTS (
	SELECT 1 FROM `history_entries` AS `step`
	JOIN `project_states` AS `state` USING (`project_id`)
	WHERE `step`.`project_id` = `metadata_fields`.`project_id`
		AND instr(`step`.`redo`, '["kept","' || `metadata_fields`.`key` || '"]')
		AND `state`.`history_position` > (
			SELECT count(*) FROM `history_entries` AS `earlier`
			WHERE `earlier`.`project_id` = `step`.`project_id` AND `earlier`.`seq` < `step`.`seq`
		)
);--> statement-breakpoint
-- No entry now means "follow Settings", so a patch that removed one must say false.
UPDATE `history_entries` SET `redo` = json_array(json_object(
	'op', 'add', 'path', json(json_extract(`redo`, '$[0].path')), 'value', json('false')
)) WHERE `redo` LIKE '[{"op":"remove","path":["kept",%';--> statement-breakpoint
UPDATE `history_entries` SET `undo` = json_array(json_object(
	'op', 'add', 'path', json(json_extract(`undo`, '$[0].path')), 'value', json('false')
)) WHERE `undo` LIKE '[{"op":"remove","path":["kept",%';--> statement-breakpoint
-- A source's address can hold its file's name, and a thumbnail could be stale or unchecked.
UPDATE `projects` SET `source_uri` = '', `thumbnail_uri` = NULL;
