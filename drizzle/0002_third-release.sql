CREATE TABLE `attachment` (
	`id` text PRIMARY KEY NOT NULL,
	`trip_id` text NOT NULL,
	`item_id` text,
	`expense_id` text,
	`name` text NOT NULL,
	`type` text NOT NULL,
	`file` text NOT NULL,
	FOREIGN KEY (`trip_id`) REFERENCES `trip`(`id`) ON UPDATE no action ON DELETE cascade,
	FOREIGN KEY (`item_id`) REFERENCES `itinerary_item`(`id`) ON UPDATE no action ON DELETE cascade,
	FOREIGN KEY (`expense_id`) REFERENCES `expense`(`id`) ON UPDATE no action ON DELETE cascade,
	CONSTRAINT "attachment_one_owner" CHECK(item_id is null or expense_id is null)
);
--> statement-breakpoint
CREATE UNIQUE INDEX `attachment_file` ON `attachment` (`file`);--> statement-breakpoint
CREATE INDEX `attachment_of_trip` ON `attachment` (`trip_id`);--> statement-breakpoint
CREATE INDEX `attachment_of_item` ON `attachment` (`item_id`);--> statement-breakpoint
CREATE INDEX `attachment_of_expense` ON `attachment` (`expense_id`);--> statement-breakpoint
CREATE TABLE `cash_entry` (
	`id` text PRIMARY KEY NOT NULL,
	`trip_id` text NOT NULL,
	`kind` text NOT NULL,
	`date` text NOT NULL,
	`got_minor` integer,
	`got_currency` text,
	`gave_minor` integer,
	`gave_currency` text,
	`fee_id` text,
	`description` text NOT NULL,
	FOREIGN KEY (`trip_id`) REFERENCES `trip`(`id`) ON UPDATE no action ON DELETE cascade,
	FOREIGN KEY (`fee_id`) REFERENCES `expense`(`id`) ON UPDATE no action ON DELETE set null,
	CONSTRAINT "cash_entry_day" CHECK(date(date, '+0 days') is date),
	CONSTRAINT "cash_entry_got" CHECK((got_minor is null) = (got_currency is null) and got_minor > 0),
	CONSTRAINT "cash_entry_gave" CHECK((gave_minor is null) = (gave_currency is null) and gave_minor > 0)
);
--> statement-breakpoint
CREATE INDEX `cash_entry_of_trip` ON `cash_entry` (`trip_id`);--> statement-breakpoint
CREATE INDEX `cash_entry_fee` ON `cash_entry` (`fee_id`);--> statement-breakpoint
CREATE TABLE `companion` (
	`id` text PRIMARY KEY NOT NULL,
	`trip_id` text NOT NULL,
	`name` text NOT NULL,
	`is_me` integer DEFAULT false NOT NULL,
	FOREIGN KEY (`trip_id`) REFERENCES `trip`(`id`) ON UPDATE no action ON DELETE cascade,
	CONSTRAINT "companion_name" CHECK(name <> '')
);
--> statement-breakpoint
CREATE INDEX `companion_of_trip` ON `companion` (`trip_id`);--> statement-breakpoint
CREATE TABLE `past_allowance` (
	`id` text PRIMARY KEY NOT NULL,
	`trip_id` text NOT NULL,
	`currency` text NOT NULL,
	`through` text NOT NULL,
	`by_day` text NOT NULL,
	FOREIGN KEY (`trip_id`) REFERENCES `trip`(`id`) ON UPDATE no action ON DELETE cascade
);
--> statement-breakpoint
CREATE UNIQUE INDEX `past_allowance_per_currency` ON `past_allowance` (`trip_id`,`currency`);--> statement-breakpoint
CREATE TABLE `payment` (
	`id` text PRIMARY KEY NOT NULL,
	`trip_id` text NOT NULL,
	`from_id` text NOT NULL,
	`to_id` text NOT NULL,
	`amount_minor` integer NOT NULL,
	`currency` text NOT NULL,
	`date` text NOT NULL,
	FOREIGN KEY (`trip_id`) REFERENCES `trip`(`id`) ON UPDATE no action ON DELETE cascade,
	FOREIGN KEY (`from_id`) REFERENCES `companion`(`id`) ON UPDATE no action ON DELETE no action,
	FOREIGN KEY (`to_id`) REFERENCES `companion`(`id`) ON UPDATE no action ON DELETE no action,
	CONSTRAINT "payment_amount" CHECK(typeof(amount_minor) = 'integer' and amount_minor between 1 and 9999999999999),
	CONSTRAINT "payment_currency" CHECK(currency glob '[A-Z][A-Z][A-Z]'),
	CONSTRAINT "payment_day" CHECK(date(date, '+0 days') is date),
	CONSTRAINT "payment_two_people" CHECK(from_id <> to_id)
);
--> statement-breakpoint
CREATE INDEX `payment_of_trip` ON `payment` (`trip_id`);--> statement-breakpoint
CREATE TABLE `stamp` (
	`id` text PRIMARY KEY NOT NULL,
	`trip_id` text NOT NULL,
	`list` text NOT NULL,
	`key` text NOT NULL,
	`deleted` integer NOT NULL,
	`versions` text NOT NULL,
	FOREIGN KEY (`trip_id`) REFERENCES `trip`(`id`) ON UPDATE no action ON DELETE cascade
);
--> statement-breakpoint
CREATE UNIQUE INDEX `stamp_once` ON `stamp` (`trip_id`,`list`,`key`);--> statement-breakpoint
CREATE INDEX `stamp_of_trip` ON `stamp` (`trip_id`);--> statement-breakpoint
CREATE TABLE `trip_sharing` (
	`trip_id` text PRIMARY KEY NOT NULL,
	`replica` text NOT NULL,
	`last_sent` text,
	FOREIGN KEY (`trip_id`) REFERENCES `trip`(`id`) ON UPDATE no action ON DELETE cascade
);
--> statement-breakpoint
CREATE TABLE `__new_scheduled_reminder` (
	`id` text PRIMARY KEY NOT NULL,
	`trip_id` text NOT NULL,
	`kind` text NOT NULL,
	`fire_at` text NOT NULL,
	`os_notification_id` text NOT NULL,
	FOREIGN KEY (`trip_id`) REFERENCES `trip`(`id`) ON UPDATE no action ON DELETE cascade,
	CONSTRAINT "reminder_kind" CHECK(kind in ('weekly', 'nightly', 'plan'))
);
--> statement-breakpoint
INSERT INTO `__new_scheduled_reminder`("id", "trip_id", "kind", "fire_at", "os_notification_id") SELECT "id", "trip_id", "kind", "fire_at", "os_notification_id" FROM `scheduled_reminder` ORDER BY rowid;--> statement-breakpoint
DROP TABLE `scheduled_reminder`;--> statement-breakpoint
ALTER TABLE `__new_scheduled_reminder` RENAME TO `scheduled_reminder`;--> statement-breakpoint
CREATE UNIQUE INDEX `reminder_once` ON `scheduled_reminder` (`os_notification_id`);--> statement-breakpoint
DROP INDEX `expense_day_totals`;--> statement-breakpoint
ALTER TABLE `expense` ADD `entered_on` text;--> statement-breakpoint
ALTER TABLE `expense` ADD `paid_in_cash` integer DEFAULT false NOT NULL;--> statement-breakpoint
ALTER TABLE `expense` ADD `paid_by` text REFERENCES companion(id);--> statement-breakpoint
ALTER TABLE `expense` ADD `shares` text;--> statement-breakpoint
CREATE INDEX `expense_by_payer` ON `expense` (`paid_by`) WHERE paid_by is not null;--> statement-breakpoint
CREATE INDEX `expense_in_cash` ON `expense` (`trip_id`,`currency`,`amount_minor`,`refunded_minor`) WHERE paid_in_cash;--> statement-breakpoint
CREATE INDEX `expense_day_totals` ON `expense` (`trip_id`,`currency`,`date`,`last_day`,`entered_on`,`amount_minor`,`refunded_minor`);--> statement-breakpoint
ALTER TABLE `itinerary_item` ADD `calendar_uid` text;--> statement-breakpoint
ALTER TABLE `itinerary_item` ADD `kind` text;--> statement-breakpoint
ALTER TABLE `itinerary_item` ADD `booking_code` text;--> statement-breakpoint
ALTER TABLE `itinerary_item` ADD `remind_before` integer;--> statement-breakpoint
ALTER TABLE `itinerary_item` ADD `expected_minor` integer;--> statement-breakpoint
ALTER TABLE `itinerary_item` ADD `expected_currency` text;--> statement-breakpoint
CREATE INDEX `item_expected` ON `itinerary_item` (`trip_id`) WHERE expected_minor is not null;--> statement-breakpoint
-- A destination no longer remembers a currency that was chosen by hand.
UPDATE `trip` SET `destinations` = (
	SELECT json_group_array(json_remove(value, '$.chosenCurrency') ORDER BY key)
	FROM json_each(trip.destinations)
);
--> statement-breakpoint
UPDATE `trip_draft` SET `changes` = json_set(changes, '$.destinations', json((
	SELECT json_group_array(json_remove(value, '$.chosenCurrency') ORDER BY key)
	FROM json_each(trip_draft.changes, '$.destinations')
)))
WHERE json_type(changes, '$.destinations') = 'array';
