CREATE TABLE `number_counts` (
	`field_no` integer PRIMARY KEY NOT NULL,
	`worksheet_id` text NOT NULL,
	`after_row_id` integer NOT NULL,
	FOREIGN KEY (`field_no`) REFERENCES `worksheet_fields`(`no`) ON UPDATE no action ON DELETE cascade,
	FOREIGN KEY (`worksheet_id`) REFERENCES `worksheets`(`id`) ON UPDATE no action ON DELETE cascade
);
