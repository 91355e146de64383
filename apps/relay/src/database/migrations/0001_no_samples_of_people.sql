-- The planner keeps sample values of each column, which would outlive a deletion. Restating a type drops those it has.
ALTER TABLE "accounts" ALTER "phone" SET STATISTICS 0, ALTER "phone" TYPE text;--> statement-breakpoint
ALTER TABLE "tokens" ALTER "phone" SET STATISTICS 0, ALTER "phone" TYPE text;--> statement-breakpoint
ALTER TABLE "codes" ALTER "phone" SET STATISTICS 0, ALTER "phone" TYPE text;--> statement-breakpoint
ALTER TABLE "blocks" ALTER "learner_phone" SET STATISTICS 0, ALTER "learner_phone" TYPE text,
	ALTER "helper_phone" SET STATISTICS 0, ALTER "helper_phone" TYPE text;--> statement-breakpoint
ALTER TABLE "setups" ALTER "learner_phone" SET STATISTICS 0, ALTER "learner_phone" TYPE text,
	ALTER "helper_phone" SET STATISTICS 0, ALTER "helper_phone" TYPE text,
	ALTER "content" SET STATISTICS 0, ALTER "content" TYPE text;
