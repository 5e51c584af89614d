DROP INDEX `expense_day_totals`;--> statement-breakpoint
ALTER TABLE `expense` ADD `entered_on` text;--> statement-breakpoint
CREATE INDEX `expense_day_totals` ON `expense` (`trip_id`,`currency`,`date`,`last_day`,`entered_on`,`amount_minor`,`refunded_minor`);--> statement-breakpoint
ALTER TABLE `itinerary_item` ADD `calendar_uid` text;--> statement-breakpoint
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
