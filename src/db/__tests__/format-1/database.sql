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
INSERT INTO `collections` VALUES ('phone-11', 1798761600000, 1798761600001, 'phone-1', '{"phone-1":1798761600001}', 0, 1, NULL, 'a0', 'phone-10', 'phone-9', 'Delays', '#38bdf8', 'user', 'phone-12', NULL, NULL, NULL);
INSERT INTO `collections` VALUES ('phone-13', 1798761600000, 1798761600000, 'phone-1', '{"phone-1":1798761600000}', 0, 1, NULL, 'a1', 'phone-10', 'phone-9', 'Backup (partial)', '#38bdf8', 'capture', NULL, NULL, NULL, 6);
CREATE INDEX `collections_by_project` ON `collections` (`project_id`,`active`,`sort_key`);
CREATE INDEX `collections_by_pedal` ON `collections` (`rig_pedal_id`,`active`);
CREATE TABLE `drafts` (
	`preset_id` text PRIMARY KEY NOT NULL,
	`base_updated_at` integer NOT NULL,
	`content` text NOT NULL
);
CREATE TABLE `invalid_records` (
	`record_name` text PRIMARY KEY NOT NULL,
	`format_version` integer NOT NULL,
	`server_tag` text NOT NULL,
	`payload` text NOT NULL
);
CREATE TABLE `local_state` (
	`key` text PRIMARY KEY NOT NULL,
	`value` text NOT NULL
);
INSERT INTO `local_state` VALUES ('accountId', 'account-1');
INSERT INTO `local_state` VALUES ('changeToken', '1:17');
INSERT INTO `local_state` VALUES ('lastSyncedAt', '1798761600000');
CREATE TABLE `losing_edits` (
	`id` text PRIMARY KEY NOT NULL,
	`record_type` text NOT NULL,
	`record_id` text NOT NULL,
	`replaced_at` integer NOT NULL,
	`payload` text NOT NULL
);
INSERT INTO `losing_edits` VALUES ('preset.phone-12.phone-1.1798761600001', 'preset', 'phone-12', 1798761600000, '{"id":"phone-12","createdAt":1798761600000,"updatedAt":1798761600001,"updatedBy":"phone-1","versionVector":{"phone-1":1798761600001},"deleted":false,"order":"a0","collectionId":"phone-11","name":"Replaced","notes":"","tags":[],"category":null,"parentPresetId":null,"pedalSlot":null,"values":{"mix":61},"slotValues":null,"dumpValues":null,"dump":null}');
CREATE TABLE `pedal_destinations` (
	`rig_pedal_id` text PRIMARY KEY NOT NULL,
	`destination_id` text NOT NULL,
	`destination_name` text NOT NULL
);
INSERT INTO `pedal_destinations` VALUES ('phone-9', 'usb-1', 'USB MIDI');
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
INSERT INTO `pedals` VALUES ('phone-9', 1798761600000, 1798761600002, 'phone-1', '{"phone-1":1798761600002}', 0, 1, NULL, 'a0', 'phone-8', 'phone-2', 1, 'usb', '{"gapMs":20}');
CREATE INDEX `pedals_by_rig` ON `pedals` (`rig_id`,`active`,`sort_key`);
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
INSERT INTO `presets` VALUES ('phone-12', 1798761600000, 1798761601000, 'tablet-1', '{"phone-1":1798761600000,"tablet-1":1798761601000}', 0, 1, NULL, 'a0', 'phone-11', 'Short Slapback', 'SHORT SLAPBACK
', '', '[]', NULL, NULL, NULL, '{"mix":61}', NULL, NULL, NULL);
INSERT INTO `presets` VALUES ('phone-14', 1798761600000, 1798761600000, 'phone-1', '{"phone-1":1798761600000}', 0, 1, NULL, 'a0', 'phone-13', 'Café 🎸', 'CAFE 🎸
IT’S "WIDE"
AND DARK
AMBIENT', 'It’s "wide"
and dark', '["ambient"]', 'tape', 'phone-12', 5, '{"mix":127,"wow":3}', '{"mix":100}', '{"mix":100}', X'F0000155F7');
CREATE INDEX `presets_by_collection` ON `presets` (`collection_id`,`active`,`sort_key`);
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
INSERT INTO `profiles` VALUES ('phone-2', 1798761600000, 1798761600000, 'phone-1', '{"phone-1":1798761600000}', 0, 1, NULL, '{"id":"phone-2","maker":"Garage","model":"Écho","kind":"Delay","version":2,"builtIn":false,"sourceProfileId":"strymon-timeline","releaseDate":"2027-01-01","sources":["Manual"],"unconfirmed":["Tap"],"setupNotes":["Turn on MIDI CC."],"hasNrpnOnlyParams":true,"defaultChannel":2,"timing":{"gapMs":10,"programChangeDelayMs":60,"selectorDelayMs":20},"slotCount":200,"bankSelect":{"cc":0,"bankSize":128,"firstBank":0},"reservedSlots":[{"first":199,"last":199,"label":"Manual"}],"slotLabels":{"style":"bank","letters":"AB","digitCount":2,"firstBank":0},"store":{"method":"sysex"},"supportsRead":true,"dump":{"protocol":"strymon","productId":1,"compactReadFirmware":156,"offsets":{"mix":12},"categoryOffsets":{"tape":{"wow":20}},"coarseKeys":["mix"]},"enclosureColor":"#112233","knobFinish":"cream","panel":[["type","mix"]],"bypassValues":{"engage":0},"categorySelectorKey":"type","categories":[{"key":"tape","name":"Tape","value":0,"paramKeys":["wow"]},{"key":"digital","name":"Digital","value":1,"paramKeys":[]}],"params":[{"key":"type","label":"Type","type":"selector","role":"state","cc":null,"min":0,"max":127,"defaultValue":0,"options":[{"label":"Tape","value":0},{"label":"Digital","value":1}],"variants":[]},{"key":"mix","label":"Mix","name":"Wet mix","type":"knob","role":"state","cc":14,"min":0,"max":127,"defaultValue":0,"options":[],"center":64,"scale":{"min":-1.5,"max":1.5,"unit":"dB","decimalCount":1},"variants":[{"when":{"key":"type","values":[1]},"label":"Blend","options":[{"label":"Dry","value":0}]}]},{"key":"wow","label":"Wow","type":"fader","role":"state","cc":15,"min":0,"max":18,"defaultValue":0,"options":[],"section":"Tape","activeWhen":{"key":"range","values":[0]},"variants":[]},{"key":"range","label":"Range","type":"switchN","role":"state","cc":16,"min":0,"max":127,"defaultValue":0,"options":[{"label":"Low","value":0},{"label":"Mid","value":1},{"label":"High","value":2}],"variants":[]},{"key":"mode","label":"Mode","type":"ledSelector","role":"state","cc":17,"min":0,"max":127,"defaultValue":0,"options":[{"label":"One","value":0},{"label":"Two","value":1}],"variants":[]},{"key":"trails","label":"Trails","type":"toggle","role":"global","cc":18,"min":0,"max":127,"defaultValue":0,"options":[{"label":"Off","value":0},{"label":"On","value":1}],"variants":[]},{"key":"sweep","label":"Sweep","type":"dipBank","role":"state","cc":19,"min":0,"max":127,"defaultValue":0,"options":[{"label":"Off","value":0},{"label":"On","value":1}],"variants":[]},{"key":"engage","label":"Engage","type":"footswitch","role":"state","cc":102,"min":0,"max":127,"defaultValue":0,"options":[{"label":"Off","value":0,"band":[0,63]},{"label":"On","value":127,"band":[64,127]}],"variants":[]},{"key":"tap","label":"Tap","type":"button","role":"action","cc":93,"min":0,"max":127,"options":[],"pressValue":127,"releaseValue":0,"variants":[]}]}');
INSERT INTO `profiles` VALUES ('phone-3', 1798761600000, 1798761600000, 'phone-1', '{"phone-1":1798761600000}', 0, 1, NULL, '{"id":"phone-3","maker":"Garage","model":"Fuzz","kind":"Pedal","version":1,"builtIn":false,"sources":[],"unconfirmed":[],"setupNotes":[],"hasNrpnOnlyParams":false,"defaultChannel":1,"timing":{},"slotCount":16,"reservedSlots":[],"slotLabels":{"style":"number","offset":1,"names":["Live"]},"store":{"method":"guided","instructions":"Hold the footswitch."},"supportsRead":true,"dump":{"protocol":"meris","productId":1,"offsets":{"gain":9}},"enclosureColor":"#565b63","knobFinish":"silver","panel":[],"bypassValues":{},"categories":[],"params":[{"key":"gain","label":"Gain","type":"knob","role":"state","cc":20,"min":0,"max":127,"defaultValue":0,"options":[],"variants":[]}]}');
INSERT INTO `profiles` VALUES ('phone-4', 1798761600000, 1798761600000, 'phone-1', '{"phone-1":1798761600000}', 0, 1, NULL, '{"id":"phone-4","maker":"Garage","model":"Fuzz","kind":"Pedal","version":1,"builtIn":false,"sources":[],"unconfirmed":[],"setupNotes":[],"hasNrpnOnlyParams":false,"defaultChannel":1,"timing":{},"slotCount":16,"reservedSlots":[],"slotLabels":{"style":"number","offset":0,"names":[]},"store":{"method":"saveMode","instructions":"Hold both footswitches."},"supportsRead":false,"enclosureColor":"#565b63","knobFinish":"black","panel":[],"bypassValues":{},"categories":[],"params":[{"key":"gain","label":"Gain","type":"knob","role":"state","cc":20,"min":0,"max":127,"defaultValue":0,"options":[],"variants":[]}]}');
INSERT INTO `profiles` VALUES ('phone-5', 1798761600000, 1798761600000, 'phone-1', '{"phone-1":1798761600000}', 0, 1, NULL, '{"id":"phone-5","maker":"Garage","model":"Fuzz","kind":"Pedal","version":1,"builtIn":false,"sources":[],"unconfirmed":[],"setupNotes":[],"hasNrpnOnlyParams":false,"defaultChannel":1,"timing":{},"slotCount":16,"reservedSlots":[],"slotLabels":{"style":"number","offset":0,"names":[]},"store":{"method":"controlChange","key":"save","value":127},"supportsRead":false,"enclosureColor":"#565b63","knobFinish":"black","panel":[],"bypassValues":{},"categories":[],"params":[{"key":"gain","label":"Gain","type":"knob","role":"state","cc":20,"min":0,"max":127,"defaultValue":0,"options":[],"variants":[]},{"key":"save","label":"Save","type":"button","role":"destructive","cc":30,"min":0,"max":127,"options":[],"variants":[]}]}');
INSERT INTO `profiles` VALUES ('phone-6', 1798761600000, 1798761600000, 'phone-1', '{"phone-1":1798761600000}', 0, 1, NULL, '{"id":"phone-6","maker":"Garage","model":"Fuzz","kind":"Pedal","version":1,"builtIn":false,"sources":[],"unconfirmed":[],"setupNotes":[],"hasNrpnOnlyParams":false,"defaultChannel":1,"timing":{},"slotCount":16,"reservedSlots":[],"slotLabels":{"style":"number","offset":0,"names":[]},"store":{"method":"holdAndRelease","key":"save","holdMs":2000},"supportsRead":false,"enclosureColor":"#565b63","knobFinish":"black","panel":[],"bypassValues":{},"categories":[],"params":[{"key":"gain","label":"Gain","type":"knob","role":"state","cc":20,"min":0,"max":127,"defaultValue":0,"options":[],"variants":[]},{"key":"save","label":"Save","type":"button","role":"destructive","cc":30,"min":0,"max":127,"options":[],"releaseValue":0,"variants":[]}]}');
INSERT INTO `profiles` VALUES ('phone-7', 1798761600000, 1798761600000, 'phone-1', '{"phone-1":1798761600000}', 0, 1, NULL, '{"id":"phone-7","maker":"Garage","model":"Fuzz","kind":"Pedal","version":1,"builtIn":false,"sources":[],"unconfirmed":[],"setupNotes":[],"hasNrpnOnlyParams":false,"defaultChannel":1,"timing":{},"slotCount":16,"reservedSlots":[],"slotLabels":{"style":"number","offset":0,"names":[]},"store":{"method":"copyAndSave","copyKey":"copy","saveKey":"save","delayMs":100},"supportsRead":false,"enclosureColor":"#565b63","knobFinish":"black","panel":[],"bypassValues":{},"categories":[],"params":[{"key":"gain","label":"Gain","type":"knob","role":"state","cc":20,"min":0,"max":127,"defaultValue":0,"options":[],"variants":[]},{"key":"copy","label":"Copy","type":"button","role":"destructive","cc":31,"min":0,"max":127,"options":[],"variants":[]},{"key":"save","label":"Save","type":"button","role":"destructive","cc":30,"min":0,"max":127,"options":[],"variants":[]}]}');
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
INSERT INTO `projects` VALUES ('phone-10', 1798761600000, 1798761600000, 'phone-1', '{"phone-1":1798761600000}', 0, 1, NULL, 'a0', 'phone-8', 'Album');
CREATE INDEX `projects_by_rig` ON `projects` (`rig_id`,`active`,`sort_key`);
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
INSERT INTO `rigs` VALUES ('phone-8', 1798761600000, 1798761600000, 'phone-1', '{"phone-1":1798761600000}', 0, 1, NULL, 'a0', 'Studio');
INSERT INTO `rigs` VALUES ('phone-17', 1798761600000, 1798761600001, 'phone-1', '{"phone-1":1798761600001}', 1, 0, 1798761600000, 'a1', 'Sold');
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
INSERT INTO `setlists` VALUES ('phone-16', 1798761600000, 1798761600000, 'phone-1', '{"phone-1":1798761600000}', 0, 1, NULL, 'a0', 'phone-8', 'Friday', '["phone-15","phone-15"]');
CREATE INDEX `setlists_by_rig` ON `setlists` (`rig_id`,`active`,`sort_key`);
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
INSERT INTO `songs` VALUES ('phone-15', 1798761600000, 1798761600000, 'phone-1', '{"phone-1":1798761600000}', 0, 1, NULL, 'a0', 'phone-8', 'Opener', '[{"id":"intro","name":"Intro","entries":[{"kind":"preset","rigPedalId":"phone-9","presetId":"phone-12"}]},{"id":"verse","name":"Verse","entries":[{"kind":"stateSlot","rigPedalId":"phone-9","collectionId":"phone-11","stateSlot":"A"}]},{"id":"outro","name":"Outro","entries":[{"kind":"off","rigPedalId":"phone-9"}]}]');
CREATE INDEX `songs_by_rig` ON `songs` (`rig_id`,`active`,`sort_key`);
CREATE TABLE `sync_states` (
	`record_type` text NOT NULL,
	`record_id` text NOT NULL,
	`pending` integer NOT NULL,
	`server_tag` text,
	PRIMARY KEY(`record_type`, `record_id`)
);
INSERT INTO `sync_states` VALUES ('profile', 'phone-2', 0, 'tag-2');
INSERT INTO `sync_states` VALUES ('profile', 'phone-3', 0, 'tag-3');
INSERT INTO `sync_states` VALUES ('profile', 'phone-4', 0, 'tag-4');
INSERT INTO `sync_states` VALUES ('profile', 'phone-5', 0, 'tag-5');
INSERT INTO `sync_states` VALUES ('profile', 'phone-6', 0, 'tag-6');
INSERT INTO `sync_states` VALUES ('profile', 'phone-7', 0, 'tag-7');
INSERT INTO `sync_states` VALUES ('rig', 'phone-8', 0, 'tag-9');
INSERT INTO `sync_states` VALUES ('pedal', 'phone-9', 0, 'tag-10');
INSERT INTO `sync_states` VALUES ('project', 'phone-10', 0, 'tag-11');
INSERT INTO `sync_states` VALUES ('collection', 'phone-11', 0, 'tag-12');
INSERT INTO `sync_states` VALUES ('preset', 'phone-12', 0, 'tag-18');
INSERT INTO `sync_states` VALUES ('collection', 'phone-13', 0, 'tag-13');
INSERT INTO `sync_states` VALUES ('preset', 'phone-14', 0, 'tag-15');
INSERT INTO `sync_states` VALUES ('song', 'phone-15', 0, 'tag-16');
INSERT INTO `sync_states` VALUES ('setlist', 'phone-16', 0, 'tag-17');
INSERT INTO `sync_states` VALUES ('rig', 'phone-17', 0, 'tag-8');
CREATE INDEX `sync_states_by_pending` ON `sync_states` (`pending`,`record_type`);
PRAGMA user_version = 1;
