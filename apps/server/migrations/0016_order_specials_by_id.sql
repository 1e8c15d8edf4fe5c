DROP INDEX "specials_by_supplier";--> statement-breakpoint
CREATE INDEX "specials_by_supplier" ON "offers" USING btree ("supplier_id","created_at","id") WHERE ended_at is null and customer_id is null;