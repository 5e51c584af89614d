CREATE TABLE `earlier_copy` (
	`id` text PRIMARY KEY NOT NULL,
	`replaced_at` text NOT NULL,
	`contents` text NOT NULL,
	`trips` text NOT NULL,
	`cover_files` text NOT NULL,
	`json` text NOT NULL
);
--> statement-breakpoint
PRAGMA foreign_keys=OFF;--> statement-breakpoint
CREATE TABLE `__new_itinerary_item` (
	`id` text PRIMARY KEY NOT NULL,
	`trip_id` text NOT NULL,
	`day_date` text,
	`position` integer NOT NULL,
	`title` text NOT NULL,
	`start_time` text,
	`end_day` text,
	`end_time` text,
	`location` text,
	`note` text,
	`done` integer NOT NULL,
	`done_at` text,
	FOREIGN KEY (`trip_id`) REFERENCES `trip`(`id`) ON UPDATE no action ON DELETE cascade,
	CONSTRAINT "item_title" CHECK(title <> ''),
	CONSTRAINT "item_day" CHECK(date(day_date, '+0 days') is day_date),
	CONSTRAINT "item_times" CHECK(strftime('%H:%M', start_time) is start_time and strftime('%H:%M', end_time) is end_time),
	CONSTRAINT "item_ends_later" CHECK(end_time > start_time or end_day is not null),
	CONSTRAINT "item_end_day" CHECK(end_day is null or (date(end_day, '+0 days') is end_day and day_date is not null and end_day > day_date)),
	CONSTRAINT "item_done" CHECK(done = (done_at is not null))
);
--> statement-breakpoint
INSERT INTO `__new_itinerary_item`("id", "trip_id", "day_date", "position", "title", "start_time", "end_time", "location", "note", "done", "done_at") SELECT "id", "trip_id", "day_date", "position", "title", "start_time", "end_time", "location", "note", "done", "done_at" FROM `itinerary_item` ORDER BY rowid;--> statement-breakpoint
DROP TABLE `itinerary_item`;--> statement-breakpoint
ALTER TABLE `__new_itinerary_item` RENAME TO `itinerary_item`;--> statement-breakpoint
PRAGMA foreign_keys=ON;--> statement-breakpoint
CREATE UNIQUE INDEX `item_of_trip` ON `itinerary_item` (`id`,`trip_id`);--> statement-breakpoint
CREATE INDEX `item_order` ON `itinerary_item` (`trip_id`,`day_date`,`position`);--> statement-breakpoint
CREATE INDEX `item_by_end_day` ON `itinerary_item` (`trip_id`,`end_day`) WHERE end_day is not null;--> statement-breakpoint
CREATE TABLE `__new_expense` (
	`id` text PRIMARY KEY NOT NULL,
	`trip_id` text NOT NULL,
	`amount_minor` integer NOT NULL,
	`refunded_minor` integer DEFAULT 0 NOT NULL,
	`currency` text NOT NULL,
	`category_id` text NOT NULL,
	`date` text NOT NULL,
	`last_day` text,
	`description` text NOT NULL,
	`item_id` text,
	FOREIGN KEY (`trip_id`) REFERENCES `trip`(`id`) ON UPDATE no action ON DELETE cascade,
	FOREIGN KEY (`category_id`) REFERENCES `category`(`id`) ON UPDATE no action ON DELETE no action,
	FOREIGN KEY (`item_id`,`trip_id`) REFERENCES `itinerary_item`(`id`,`trip_id`) ON UPDATE no action ON DELETE no action,
	CONSTRAINT "expense_amount" CHECK(typeof(amount_minor) = 'integer' and amount_minor between 1 and 9999999999999),
	CONSTRAINT "expense_currency" CHECK(currency glob '[A-Z][A-Z][A-Z]'),
	CONSTRAINT "expense_day" CHECK(date(date, '+0 days') is date),
	CONSTRAINT "expense_last_day" CHECK(last_day is null or (date(last_day, '+0 days') is last_day and date is not null and last_day > date)),
	CONSTRAINT "expense_refund" CHECK(typeof(refunded_minor) = 'integer' and refunded_minor between 0 and amount_minor)
);
--> statement-breakpoint
INSERT INTO `__new_expense`("id", "trip_id", "amount_minor", "currency", "category_id", "date", "description", "item_id") SELECT "id", "trip_id", "amount_minor", "currency", "category_id", "date", "description", "item_id" FROM `expense` ORDER BY rowid;--> statement-breakpoint
DROP TABLE `expense`;--> statement-breakpoint
ALTER TABLE `__new_expense` RENAME TO `expense`;--> statement-breakpoint
CREATE INDEX `expense_totals` ON `expense` (`trip_id`,`currency`,`category_id`,`amount_minor`,`refunded_minor`);--> statement-breakpoint
CREATE INDEX `expense_day_totals` ON `expense` (`trip_id`,`currency`,`date`,`last_day`,`amount_minor`,`refunded_minor`);--> statement-breakpoint
CREATE INDEX `expense_by_entry` ON `expense` (`trip_id`);--> statement-breakpoint
CREATE INDEX `expense_by_date` ON `expense` (`trip_id`,`date`);--> statement-breakpoint
CREATE INDEX `expense_by_category` ON `expense` (`category_id`,`trip_id`,`date`);--> statement-breakpoint
CREATE INDEX `expense_by_item` ON `expense` (`trip_id`,`item_id`);--> statement-breakpoint
CREATE INDEX `expense_spread` ON `expense` (`trip_id`,`last_day`) WHERE last_day is not null;--> statement-breakpoint
ALTER TABLE `category` ADD `colour` integer DEFAULT 0 NOT NULL;
--> statement-breakpoint
-- Each category keeps the colour that its place in the list gave it.
UPDATE `category` SET `colour` = placed.place % 8
FROM (SELECT id, row_number() OVER (ORDER BY rowid) - 1 AS place FROM `category`) AS placed
WHERE placed.id = category.id;
--> statement-breakpoint
UPDATE `trip` SET `destinations` = (
	SELECT json_group_array(json_object('name', value, 'startDate', NULL, 'endDate', NULL, 'currency', NULL, 'chosenCurrency', NULL) ORDER BY key)
	FROM json_each(trip.destinations)
);
--> statement-breakpoint
UPDATE `trip_draft` SET `changes` = json_set(changes, '$.destinations', json((
	SELECT json_group_array(json_object('name', value, 'startDate', NULL, 'endDate', NULL, 'currency', NULL, 'chosenCurrency', NULL) ORDER BY key)
	FROM json_each(trip_draft.changes, '$.destinations')
)))
WHERE json_type(changes, '$.destinations') = 'array';
--> statement-breakpoint
-- What the last restore replaced becomes the first earlier copy.
INSERT INTO `earlier_copy` (id, replaced_at, contents, trips, cover_files, json)
SELECT 'first', replaced_at, contents, (
	SELECT json_group_array(json_object('id', value ->> 'id', 'title', value ->> 'title') ORDER BY key)
	FROM json_each(replaced.json, '$.trips')
), cover_files, replaced.json FROM `replaced_data` AS replaced;
--> statement-breakpoint
DROP TABLE `replaced_data`;
