CREATE TABLE "supplier_customers" (
	"customer_id" uuid NOT NULL,
	"supplier_id" uuid NOT NULL,
	"sort_name" text NOT NULL,
	"sources" text[] NOT NULL,
	CONSTRAINT "supplier_customers_customer_id_supplier_id_pk" PRIMARY KEY("customer_id","supplier_id")
);
--> statement-breakpoint
DROP INDEX "orders_supplier_id_customer_id_index";--> statement-breakpoint
CREATE INDEX "supplier_customers_by_name" ON "supplier_customers" USING btree ("supplier_id","sort_name","customer_id");--> statement-breakpoint
-- The same as `folded` in db/queries.ts.
CREATE FUNCTION sort_name_of(name text) RETURNS text LANGUAGE sql IMMUTABLE
  RETURN lower(regexp_replace(normalize(name, nfd), '[\u0300-\u036f]', '', 'g'));--> statement-breakpoint
CREATE FUNCTION note_customer_sources() RETURNS trigger LANGUAGE plpgsql AS $$
DECLARE
  source text := TG_TABLE_NAME;
  customer_ids uuid[];
  supplier_ids uuid[];
BEGIN
  IF source = 'follows' THEN
    SELECT array_agg(customer_company_id), array_agg(supplier_id) INTO customer_ids, supplier_ids FROM changed;
  ELSE
    SELECT array_agg(customer_id), array_agg(supplier_id) INTO customer_ids, supplier_ids FROM changed;
  END IF;
  IF TG_OP = 'INSERT' THEN
    -- The lock puts a rename or a closing wholly before or after this.
    INSERT INTO supplier_customers AS known (customer_id, supplier_id, sort_name, sources)
      SELECT customer_id, supplier_id, sort_name_of(name), ARRAY[source]
      FROM (SELECT DISTINCT * FROM unnest(customer_ids, supplier_ids) pair (customer_id, supplier_id)) pair,
        LATERAL (SELECT name FROM companies WHERE id = customer_id AND closed_at IS NULL FOR SHARE) customer
      ON CONFLICT (customer_id, supplier_id) DO UPDATE SET sources = known.sources || source
        WHERE source <> ALL (known.sources);
  ELSE
    UPDATE supplier_customers SET sources = array_remove(sources, source)
      WHERE (customer_id, supplier_id) IN (SELECT * FROM unnest(customer_ids, supplier_ids));
    DELETE FROM supplier_customers WHERE customer_id = ANY (customer_ids) AND sources = '{}';
  END IF;
  RETURN NULL;
END $$;--> statement-breakpoint
CREATE FUNCTION note_changed_customer() RETURNS trigger LANGUAGE plpgsql AS $$
BEGIN
  IF NEW.closed_at IS NULL THEN
    UPDATE supplier_customers SET sort_name = sort_name_of(NEW.name) WHERE customer_id = NEW.id;
  ELSE
    DELETE FROM supplier_customers WHERE customer_id = NEW.id;
  END IF;
  RETURN NULL;
END $$;--> statement-breakpoint
CREATE TRIGGER customers_after_insert AFTER INSERT ON "follows" REFERENCING NEW TABLE AS changed
  FOR EACH STATEMENT EXECUTE FUNCTION note_customer_sources();--> statement-breakpoint
CREATE TRIGGER customers_after_delete AFTER DELETE ON "follows" REFERENCING OLD TABLE AS changed
  FOR EACH STATEMENT EXECUTE FUNCTION note_customer_sources();--> statement-breakpoint
CREATE TRIGGER customers_after_insert AFTER INSERT ON "order_stops" REFERENCING NEW TABLE AS changed
  FOR EACH STATEMENT EXECUTE FUNCTION note_customer_sources();--> statement-breakpoint
CREATE TRIGGER customers_after_delete AFTER DELETE ON "order_stops" REFERENCING OLD TABLE AS changed
  FOR EACH STATEMENT EXECUTE FUNCTION note_customer_sources();--> statement-breakpoint
-- Orders are never deleted.
CREATE TRIGGER customers_after_insert AFTER INSERT ON "orders" REFERENCING NEW TABLE AS changed
  FOR EACH STATEMENT EXECUTE FUNCTION note_customer_sources();--> statement-breakpoint
CREATE TRIGGER customers_after_update AFTER UPDATE ON "companies"
  FOR EACH ROW WHEN (NEW.type = 'customer' AND (NEW.name, NEW.closed_at) IS DISTINCT FROM (OLD.name, OLD.closed_at))
  EXECUTE FUNCTION note_changed_customer();--> statement-breakpoint
INSERT INTO supplier_customers (customer_id, supplier_id, sort_name, sources)
  SELECT customer_id, supplier_id, sort_name_of(name), array_agg(source)
  FROM (
    SELECT customer_company_id AS customer_id, supplier_id, 'follows' AS source FROM follows
    UNION SELECT customer_id, supplier_id, 'orders' FROM orders
    UNION SELECT customer_id, supplier_id, 'order_stops' FROM order_stops) sources
  JOIN companies ON id = customer_id AND closed_at IS NULL
  GROUP BY customer_id, supplier_id, name;
