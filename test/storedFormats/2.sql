-- A database as format 2 stored it.
PRAGMA foreign_keys = OFF;
CREATE TABLE `detections` (
	`project_id` text NOT NULL,
	`id` text NOT NULL,
	`order` integer NOT NULL,
	`kind` text NOT NULL,
	`text_subtype` text,
	`bbox` text NOT NULL,
	`mask` text NOT NULL,
	`score` real NOT NULL,
	`people` text,
	`frame_ms` real,
	`enabled` integer NOT NULL,
	`review_state` text NOT NULL, `rest` text DEFAULT '{}' NOT NULL,
	PRIMARY KEY(`project_id`, `id`),
	FOREIGN KEY (`project_id`) REFERENCES `projects`(`id`) ON UPDATE no action ON DELETE cascade
);
CREATE TABLE `entitlement` (
	`id` integer PRIMARY KEY NOT NULL,
	`plan` text NOT NULL,
	`active_until` integer,
	`last_verified_at` integer NOT NULL,
	`free_exports_used` integer NOT NULL
);
CREATE TABLE `export_records` (
	`id` text PRIMARY KEY NOT NULL,
	`project_id` text NOT NULL,
	`format` text NOT NULL,
	`created_at` integer NOT NULL,
	`batch_id` text, `fingerprint` text,
	FOREIGN KEY (`project_id`) REFERENCES `projects`(`id`) ON UPDATE no action ON DELETE cascade
);
CREATE TABLE `history_entries` (
	`project_id` text NOT NULL,
	`seq` integer NOT NULL,
	`label` text NOT NULL,
	`redo` text NOT NULL,
	`undo` text NOT NULL,
	`created_at` integer NOT NULL,
	PRIMARY KEY(`project_id`, `seq`),
	FOREIGN KEY (`project_id`) REFERENCES `projects`(`id`) ON UPDATE no action ON DELETE cascade
);
CREATE TABLE `layers` (
	`project_id` text NOT NULL,
	`id` text NOT NULL,
	`order` integer NOT NULL,
	`name` text NOT NULL,
	`locked` integer NOT NULL,
	`visible` integer NOT NULL,
	`effect` text NOT NULL,
	`detection_id` text,
	`seed` integer NOT NULL, `rest` text DEFAULT '{}' NOT NULL,
	PRIMARY KEY(`project_id`, `id`),
	FOREIGN KEY (`project_id`) REFERENCES `projects`(`id`) ON UPDATE no action ON DELETE cascade
);
CREATE TABLE `mask_presets` (
	`id` text PRIMARY KEY NOT NULL,
	`name` text NOT NULL,
	`mask` text NOT NULL,
	`created_at` integer NOT NULL
);
CREATE TABLE `masks` (
	`project_id` text NOT NULL,
	`id` text NOT NULL,
	`kind` text NOT NULL,
	`points` text NOT NULL,
	`strokes` text NOT NULL,
	`bitmap` text,
	`always_erased` text,
	`params` text NOT NULL,
	`invert` integer NOT NULL, `rest` text DEFAULT '{}' NOT NULL,
	PRIMARY KEY(`project_id`, `id`),
	FOREIGN KEY (`project_id`) REFERENCES `projects`(`id`) ON UPDATE no action ON DELETE cascade
);
CREATE TABLE `project_states` (
	`project_id` text PRIMARY KEY NOT NULL,
	`checks` text NOT NULL,
	`bookmark` text,
	`words` text NOT NULL,
	`looks` text NOT NULL,
	`history_position` integer NOT NULL, `export_options` text DEFAULT '{}' NOT NULL, `rest` text DEFAULT '{}' NOT NULL,
	FOREIGN KEY (`project_id`) REFERENCES `projects`(`id`) ON UPDATE no action ON DELETE cascade
);
CREATE TABLE `projects` (
	`id` text PRIMARY KEY NOT NULL,
	`kind` text NOT NULL,
	`source_uri` text NOT NULL,
	`working_copy_uri` text NOT NULL,
	`thumbnail_uri` text,
	`width` integer NOT NULL,
	`height` integer NOT NULL,
	`duration_ms` real,
	`fps` real,
	`has_sound` integer NOT NULL,
	`default_format` text NOT NULL,
	`notice` text,
	`always_removed` text NOT NULL,
	`created_at` integer NOT NULL,
	`updated_at` integer NOT NULL,
	`export_count` integer NOT NULL
, `rest` text DEFAULT '{}' NOT NULL);
CREATE INDEX `projects_by_update` ON `projects` (`updated_at`);
CREATE TABLE `tracks` (
	`project_id` text NOT NULL,
	`id` text NOT NULL,
	`keyframes` text NOT NULL,
	PRIMARY KEY(`project_id`, `id`),
	FOREIGN KEY (`project_id`) REFERENCES `projects`(`id`) ON UPDATE no action ON DELETE cascade
);
CREATE TABLE "metadata_fields" (
	`project_id` text NOT NULL,
	`key` text NOT NULL,
	`value` text NOT NULL,
	`keep` integer,
	PRIMARY KEY(`project_id`, `key`),
	FOREIGN KEY (`project_id`) REFERENCES `projects`(`id`) ON UPDATE no action ON DELETE cascade
);
INSERT INTO detections VALUES ('second', 'face', 0, 'face', NULL, '{"x":0.1,"y":0.13333333333333333,"w":0.1,"h":0.2}', '{"kind":"rect","points":[{"x":0.1,"y":0.13333333333333333},{"x":0.2,"y":0.13333333333333333},{"x":0.2,"y":0.33333333333333337},{"x":0.1,"y":0.33333333333333337}],"strokes":[],"bitmap":null,"alwaysErased":null,"params":{},"invert":false}', 1.0, NULL, NULL, 1, 'confirmed', '{}');
INSERT INTO detections VALUES ('second', 'dog', 1, 'face', NULL, '{"x":0.5,"y":0.13333333333333333,"w":0.1,"h":0.2}', '{"kind":"rect","points":[{"x":0.5,"y":0.13333333333333333},{"x":0.6,"y":0.13333333333333333},{"x":0.6,"y":0.33333333333333337},{"x":0.5,"y":0.33333333333333337}],"strokes":[],"bitmap":null,"alwaysErased":null,"params":{},"invert":false}', 1.0, NULL, NULL, 0, 'confirmed', '{"ruledOut":"animal"}');
INSERT INTO detections VALUES ('second', 'word', 2, 'text', 'email', '{"x":0.1,"y":0.5,"w":0.3,"h":0.06666666666666667}', '{"kind":"rect","points":[{"x":0.1,"y":0.5},{"x":0.4,"y":0.5},{"x":0.4,"y":0.5666666666666667},{"x":0.1,"y":0.5666666666666667}],"strokes":[],"bitmap":null,"alwaysErased":null,"params":{},"invert":false}', 1.0, NULL, NULL, 1, 'confirmed', '{"label":"keyword"}');
INSERT INTO detections VALUES ('second', 'low', 3, 'text', 'email', '{"x":0.1,"y":0.8666666666666667,"w":0.3,"h":0.06666666666666667}', '{"kind":"rect","points":[{"x":0.1,"y":0.8666666666666667},{"x":0.4,"y":0.8666666666666667},{"x":0.4,"y":0.9333333333333333},{"x":0.1,"y":0.9333333333333333}],"strokes":[],"bitmap":null,"alwaysErased":null,"params":{},"invert":false}', 1.0, NULL, NULL, 1, 'pending', '{}');
INSERT INTO entitlement VALUES (1, 'none', NULL, 0, 1);
INSERT INTO export_records VALUES ('copy', 'second', 'png', 2, NULL, '1-1');
INSERT INTO history_entries VALUES ('second', 1, 'Hide 1 piece of text', '[{"op":"add","path":["choices","word"],"value":{"enabled":true,"reviewState":"confirmed"}}]', '[{"op":"remove","path":["choices","word"]}]', 1799249464125);
INSERT INTO history_entries VALUES ('second', 2, 'Detect: 1 face, 2 pieces of text', '[{"op":"add","path":["layers","79e3ea45-7eef-4064-847d-8ba7e45b1f00"],"value":{"id":"79e3ea45-7eef-4064-847d-8ba7e45b1f00","order":-3,"name":"Face 1","locked":false,"visible":true,"effect":{"type":"gaussianBlur","strength":60,"blockSize":16,"colour":"#000000","feather":8,"opacity":100,"emoji":"🙂","stickerUri":null,"erases":true},"mask":{"kind":"rect","points":[{"x":0.1,"y":0.13333333333333333},{"x":0.2,"y":0.13333333333333333},{"x":0.2,"y":0.33333333333333337},{"x":0.1,"y":0.33333333333333337}],"strokes":[],"bitmap":null,"alwaysErased":null,"params":{},"invert":false},"detectionId":"face","keyframes":[],"seed":3135069}},{"op":"add","path":["layers","2d2aca17-7624-42bc-9bcc-e854e01d4056"],"value":{"id":"2d2aca17-7624-42bc-9bcc-e854e01d4056","order":-2,"name":"Your word","locked":false,"visible":true,"effect":{"type":"blackBar","strength":60,"blockSize":16,"colour":"#000000","feather":0,"opacity":100,"emoji":"🙂","stickerUri":null,"erases":true,"bar":"rounded"},"mask":{"kind":"rect","points":[{"x":0.1,"y":0.5},{"x":0.4,"y":0.5},{"x":0.4,"y":0.5666666666666667},{"x":0.1,"y":0.5666666666666667}],"strokes":[],"bitmap":null,"alwaysErased":null,"params":{},"invert":false},"detectionId":"word","keyframes":[],"seed":3655434}},{"op":"add","path":["layers","3a07f147-3cbc-448b-94f8-48752eb399ba"],"value":{"id":"3a07f147-3cbc-448b-94f8-48752eb399ba","order":-1,"name":"Email","locked":false,"visible":true,"effect":{"type":"blackBar","strength":60,"blockSize":16,"colour":"#000000","feather":0,"opacity":100,"emoji":"🙂","stickerUri":null,"erases":true,"bar":"rounded"},"mask":{"kind":"rect","points":[{"x":0.1,"y":0.8666666666666667},{"x":0.4,"y":0.8666666666666667},{"x":0.4,"y":0.9333333333333333},{"x":0.1,"y":0.9333333333333333}],"strokes":[],"bitmap":null,"alwaysErased":null,"params":{},"invert":false},"detectionId":"low","keyframes":[],"seed":107348}}]', '[{"op":"remove","path":["layers","79e3ea45-7eef-4064-847d-8ba7e45b1f00"]},{"op":"remove","path":["layers","2d2aca17-7624-42bc-9bcc-e854e01d4056"]},{"op":"remove","path":["layers","3a07f147-3cbc-448b-94f8-48752eb399ba"]}]', 1799249464137);
INSERT INTO history_entries VALUES ('second', 3, 'Remove caption', '[{"op":"add","path":["kept","caption"],"value":false}]', '[{"op":"remove","path":["kept","caption"]}]', 1799249464159);
INSERT INTO history_entries VALUES ('second', 4, 'Crop', '[{"op":"add","path":["crop"],"value":{"x":0,"y":0,"w":1,"h":0.8}}]', '[{"op":"remove","path":["crop"]}]', 1799249464159);
INSERT INTO history_entries VALUES ('second', 5, 'Box', '[{"op":"add","path":["layers","9cacae40-0fe2-414b-a96d-5e9ed70f2ed5"],"value":{"id":"9cacae40-0fe2-414b-a96d-5e9ed70f2ed5","name":"Box","mask":{"kind":"rect","points":[{"x":0.75,"y":0.5},{"x":0.85,"y":0.5},{"x":0.85,"y":0.6333333333333333},{"x":0.75,"y":0.6333333333333333}],"strokes":[],"bitmap":null,"alwaysErased":null,"params":{},"invert":false},"effect":{"type":"blackBar","strength":60,"blockSize":16,"colour":"#000000","feather":8,"opacity":100,"emoji":"🙂","stickerUri":null,"erases":true},"locked":false,"visible":true,"detectionId":null,"keyframes":[],"seed":3968211383,"order":0}}]', '[{"op":"remove","path":["layers","9cacae40-0fe2-414b-a96d-5e9ed70f2ed5"]}]', 1799249464159);
INSERT INTO layers VALUES ('second', '79e3ea45-7eef-4064-847d-8ba7e45b1f00', -3, 'Face 1', 0, 1, '{"type":"gaussianBlur","strength":60,"blockSize":16,"colour":"#000000","feather":8,"opacity":100,"emoji":"🙂","stickerUri":null,"erases":true}', 'face', 3135069, '{}');
INSERT INTO layers VALUES ('second', '2d2aca17-7624-42bc-9bcc-e854e01d4056', -2, 'Your word', 0, 1, '{"type":"blackBar","strength":60,"blockSize":16,"colour":"#000000","feather":0,"opacity":100,"emoji":"🙂","stickerUri":null,"erases":true,"bar":"rounded"}', 'word', 3655434, '{}');
INSERT INTO layers VALUES ('second', '3a07f147-3cbc-448b-94f8-48752eb399ba', -1, 'Email', 0, 1, '{"type":"blackBar","strength":60,"blockSize":16,"colour":"#000000","feather":0,"opacity":100,"emoji":"🙂","stickerUri":null,"erases":true,"bar":"rounded"}', 'low', 107348, '{}');
INSERT INTO masks VALUES ('second', '79e3ea45-7eef-4064-847d-8ba7e45b1f00', 'rect', '[{"x":0.1,"y":0.13333333333333333},{"x":0.2,"y":0.13333333333333333},{"x":0.2,"y":0.33333333333333337},{"x":0.1,"y":0.33333333333333337}]', '[]', NULL, NULL, '{}', 0, '{}');
INSERT INTO masks VALUES ('second', '2d2aca17-7624-42bc-9bcc-e854e01d4056', 'rect', '[{"x":0.1,"y":0.5},{"x":0.4,"y":0.5},{"x":0.4,"y":0.5666666666666667},{"x":0.1,"y":0.5666666666666667}]', '[]', NULL, NULL, '{}', 0, '{}');
INSERT INTO masks VALUES ('second', '3a07f147-3cbc-448b-94f8-48752eb399ba', 'rect', '[{"x":0.1,"y":0.8666666666666667},{"x":0.4,"y":0.8666666666666667},{"x":0.4,"y":0.9333333333333333},{"x":0.1,"y":0.9333333333333333}]', '[]', NULL, NULL, '{}', 0, '{}');
INSERT INTO project_states VALUES ('second', '{"face":{"state":"done"},"plate":{"state":"done"},"text":{"state":"done"},"hand":{"state":"done"},"barcode":{"state":"done"},"qr":{"state":"done"},"screen":{"state":"done"},"background":{"state":"done"}}', NULL, '[]', '{}', 4, '{"format":"png","muted":false,"gifStartMs":0,"stillMs":0,"accepted":{}}', '{"crop":{"x":0,"y":0,"w":1,"h":0.8}}');
INSERT INTO projects VALUES ('second', 'photo', '', 'projects/none/source.jpeg', NULL, 400, 300, NULL, NULL, 0, 'jpeg', NULL, '[]', 1, 1, 1, '{"setId":"holiday"}');
INSERT INTO metadata_fields VALUES ('second', 'location', '"48.85,2.29"', NULL);
INSERT INTO metadata_fields VALUES ('second', 'make', '"Acme"', NULL);
INSERT INTO metadata_fields VALUES ('second', 'caption', '"Rob''); DROP TABLE projects; -- \u0000 日本語"', 0);
PRAGMA user_version = 2;
