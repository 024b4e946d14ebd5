CREATE TABLE `collections` (
	`id` text PRIMARY KEY NOT NULL,
	`created_at` integer NOT NULL,
	`updated_at` integer NOT NULL,
	`updated_by` text NOT NULL,
	`version_vector` text NOT NULL,
	`deleted` integer NOT NULL,
	`active` integer DEFAULT false NOT NULL,
	`deactivated_at` integer,
	`sort_key` text NOT NULL,
	`project_id` text NOT NULL,
	`rig_pedal_id` text NOT NULL,
	`name` text NOT NULL,
	`color` text NOT NULL,
	`source` text NOT NULL,
	`slot_a` text,
	`slot_b` text,
	`slot_c` text,
	`capture_next_slot` integer
);
--> statement-breakpoint
CREATE INDEX `collections_by_project` ON `collections` (`project_id`,`active`,`sort_key`);--> statement-breakpoint
CREATE INDEX `collections_by_pedal` ON `collections` (`rig_pedal_id`,`active`);--> statement-breakpoint
CREATE TABLE `drafts` (
	`preset_id` text PRIMARY KEY NOT NULL,
	`base_updated_at` integer NOT NULL,
	`content` text NOT NULL
);
--> statement-breakpoint
CREATE TABLE `invalid_records` (
	`record_name` text PRIMARY KEY NOT NULL,
	`format_version` integer NOT NULL,
	`server_tag` text NOT NULL,
	`payload` text NOT NULL
);
--> statement-breakpoint
CREATE TABLE `local_state` (
	`key` text PRIMARY KEY NOT NULL,
	`value` text NOT NULL
);
--> statement-breakpoint
CREATE TABLE `losing_edits` (
	`id` text PRIMARY KEY NOT NULL,
	`record_type` text NOT NULL,
	`record_id` text NOT NULL,
	`replaced_at` integer NOT NULL,
	`payload` text NOT NULL
);
--> statement-breakpoint
CREATE TABLE `pedal_destinations` (
	`rig_pedal_id` text PRIMARY KEY NOT NULL,
	`destination_id` text NOT NULL,
	`destination_name` text NOT NULL
);
--> statement-breakpoint
CREATE TABLE `pedals` (
	`id` text PRIMARY KEY NOT NULL,
	`created_at` integer NOT NULL,
	`updated_at` integer NOT NULL,
	`updated_by` text NOT NULL,
	`version_vector` text NOT NULL,
	`deleted` integer NOT NULL,
	`active` integer DEFAULT false NOT NULL,
	`deactivated_at` integer,
	`sort_key` text NOT NULL,
	`rig_id` text NOT NULL,
	`profile_id` text NOT NULL,
	`midi_channel` integer NOT NULL,
	`transport` text NOT NULL,
	`timing` text NOT NULL
);
--> statement-breakpoint
CREATE INDEX `pedals_by_rig` ON `pedals` (`rig_id`,`active`,`sort_key`);--> statement-breakpoint
CREATE TABLE `presets` (
	`id` text PRIMARY KEY NOT NULL,
	`created_at` integer NOT NULL,
	`updated_at` integer NOT NULL,
	`updated_by` text NOT NULL,
	`version_vector` text NOT NULL,
	`deleted` integer NOT NULL,
	`active` integer DEFAULT false NOT NULL,
	`deactivated_at` integer,
	`sort_key` text NOT NULL,
	`collection_id` text NOT NULL,
	`name` text NOT NULL,
	`search_text` text NOT NULL,
	`notes` text NOT NULL,
	`tags` text NOT NULL,
	`category` text,
	`parent_preset_id` text,
	`pedal_slot` integer,
	`param_values` text NOT NULL,
	`slot_values` text,
	`dump_values` text,
	`dump` blob
);
--> statement-breakpoint
CREATE INDEX `presets_by_collection` ON `presets` (`collection_id`,`active`,`sort_key`);--> statement-breakpoint
CREATE TABLE `profiles` (
	`id` text PRIMARY KEY NOT NULL,
	`created_at` integer NOT NULL,
	`updated_at` integer NOT NULL,
	`updated_by` text NOT NULL,
	`version_vector` text NOT NULL,
	`deleted` integer NOT NULL,
	`active` integer DEFAULT false NOT NULL,
	`deactivated_at` integer,
	`profile` text NOT NULL
);
--> statement-breakpoint
CREATE TABLE `projects` (
	`id` text PRIMARY KEY NOT NULL,
	`created_at` integer NOT NULL,
	`updated_at` integer NOT NULL,
	`updated_by` text NOT NULL,
	`version_vector` text NOT NULL,
	`deleted` integer NOT NULL,
	`active` integer DEFAULT false NOT NULL,
	`deactivated_at` integer,
	`sort_key` text NOT NULL,
	`rig_id` text NOT NULL,
	`name` text NOT NULL
);
--> statement-breakpoint
CREATE INDEX `projects_by_rig` ON `projects` (`rig_id`,`active`,`sort_key`);--> statement-breakpoint
CREATE TABLE `rigs` (
	`id` text PRIMARY KEY NOT NULL,
	`created_at` integer NOT NULL,
	`updated_at` integer NOT NULL,
	`updated_by` text NOT NULL,
	`version_vector` text NOT NULL,
	`deleted` integer NOT NULL,
	`active` integer DEFAULT false NOT NULL,
	`deactivated_at` integer,
	`sort_key` text NOT NULL,
	`name` text NOT NULL
);
--> statement-breakpoint
CREATE TABLE `setlists` (
	`id` text PRIMARY KEY NOT NULL,
	`created_at` integer NOT NULL,
	`updated_at` integer NOT NULL,
	`updated_by` text NOT NULL,
	`version_vector` text NOT NULL,
	`deleted` integer NOT NULL,
	`active` integer DEFAULT false NOT NULL,
	`deactivated_at` integer,
	`sort_key` text NOT NULL,
	`rig_id` text NOT NULL,
	`name` text NOT NULL,
	`song_ids` text NOT NULL
);
--> statement-breakpoint
CREATE INDEX `setlists_by_rig` ON `setlists` (`rig_id`,`active`,`sort_key`);--> statement-breakpoint
CREATE TABLE `songs` (
	`id` text PRIMARY KEY NOT NULL,
	`created_at` integer NOT NULL,
	`updated_at` integer NOT NULL,
	`updated_by` text NOT NULL,
	`version_vector` text NOT NULL,
	`deleted` integer NOT NULL,
	`active` integer DEFAULT false NOT NULL,
	`deactivated_at` integer,
	`sort_key` text NOT NULL,
	`rig_id` text NOT NULL,
	`name` text NOT NULL,
	`sections` text NOT NULL
);
--> statement-breakpoint
CREATE INDEX `songs_by_rig` ON `songs` (`rig_id`,`active`,`sort_key`);--> statement-breakpoint
CREATE TABLE `sync_states` (
	`record_type` text NOT NULL,
	`record_id` text NOT NULL,
	`pending` integer NOT NULL,
	`server_tag` text,
	PRIMARY KEY(`record_type`, `record_id`)
);
--> statement-breakpoint
CREATE INDEX `sync_states_by_pending` ON `sync_states` (`pending`,`record_type`);