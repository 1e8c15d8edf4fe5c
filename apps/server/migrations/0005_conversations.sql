CREATE TABLE "deleted_comments" (
	"id" uuid PRIMARY KEY NOT NULL,
	"supplier_id" uuid NOT NULL
);--> statement-breakpoint
CREATE TABLE "waiting_comments" (
	"comment_id" uuid PRIMARY KEY NOT NULL,
	"thread_id" uuid NOT NULL,
	"position" integer NOT NULL,
	"customer_id" uuid NOT NULL,
	"supplier_id" uuid NOT NULL,
	"created_at" timestamp(3) with time zone NOT NULL
);--> statement-breakpoint
CREATE TABLE "conversations" (
	"customer_id" uuid NOT NULL,
	"supplier_id" uuid NOT NULL,
	"last_position" integer DEFAULT 0 NOT NULL,
	"last_message_id" uuid,
	"last_message_at" timestamp(3) with time zone,
	"customer_took_part" boolean DEFAULT false NOT NULL,
	"customer_seen_through" integer DEFAULT 0 NOT NULL,
	"supplier_seen_through" integer DEFAULT 0 NOT NULL,
	"answered_through" integer DEFAULT 0 NOT NULL,
	"waiting_since" timestamp(3) with time zone,
	CONSTRAINT "conversations_customer_id_supplier_id_pk" PRIMARY KEY("customer_id","supplier_id")
);--> statement-breakpoint
CREATE TABLE "messages" (
	"id" uuid PRIMARY KEY NOT NULL,
	"customer_id" uuid NOT NULL,
	"supplier_id" uuid NOT NULL,
	"position" integer NOT NULL,
	"kind" text NOT NULL,
	"author_id" uuid,
	"company_id" uuid NOT NULL,
	"text" text DEFAULT '' NOT NULL,
	"media" jsonb DEFAULT '[]'::jsonb NOT NULL,
	"product_ids" uuid[] DEFAULT '{}' NOT NULL,
	"subject_type" text,
	"subject_id" uuid,
	"problems" jsonb DEFAULT '[]'::jsonb NOT NULL,
	"order_change" jsonb,
	"offer_id" uuid,
	"client_id" text,
	"deleted" boolean DEFAULT false NOT NULL,
	"created_at" timestamp(3) with time zone NOT NULL
);--> statement-breakpoint
CREATE TABLE "read_marks" (
	"company_id" uuid NOT NULL,
	"other_company_id" uuid NOT NULL,
	"user_id" uuid NOT NULL,
	"read_through" integer NOT NULL,
	"unread_count" integer NOT NULL,
	CONSTRAINT "read_marks_company_id_other_company_id_user_id_pk" PRIMARY KEY("company_id","other_company_id","user_id")
);--> statement-breakpoint
ALTER TABLE "comments" ADD COLUMN "media" jsonb DEFAULT '[]'::jsonb NOT NULL;--> statement-breakpoint
ALTER TABLE "comments" ADD COLUMN "product_ids" uuid[] DEFAULT '{}' NOT NULL;--> statement-breakpoint
ALTER TABLE "waiting_comments" ADD CONSTRAINT "waiting_comments_comment_id_comments_id_fk" FOREIGN KEY ("comment_id") REFERENCES "public"."comments"("id") ON DELETE cascade ON UPDATE no action;--> statement-breakpoint
ALTER TABLE "conversations" ADD CONSTRAINT "conversations_customer_id_companies_id_fk" FOREIGN KEY ("customer_id") REFERENCES "public"."companies"("id") ON DELETE no action ON UPDATE no action;--> statement-breakpoint
ALTER TABLE "conversations" ADD CONSTRAINT "conversations_supplier_id_companies_id_fk" FOREIGN KEY ("supplier_id") REFERENCES "public"."companies"("id") ON DELETE no action ON UPDATE no action;--> statement-breakpoint
ALTER TABLE "messages" ADD CONSTRAINT "messages_author_id_users_id_fk" FOREIGN KEY ("author_id") REFERENCES "public"."users"("id") ON DELETE no action ON UPDATE no action;--> statement-breakpoint
ALTER TABLE "messages" ADD CONSTRAINT "messages_offer_id_offers_id_fk" FOREIGN KEY ("offer_id") REFERENCES "public"."offers"("id") ON DELETE no action ON UPDATE no action;--> statement-breakpoint
ALTER TABLE "read_marks" ADD CONSTRAINT "read_marks_user_id_users_id_fk" FOREIGN KEY ("user_id") REFERENCES "public"."users"("id") ON DELETE no action ON UPDATE no action;--> statement-breakpoint
CREATE INDEX "waiting_comments_in_thread" ON "waiting_comments" USING btree ("thread_id","customer_id","position");--> statement-breakpoint
CREATE INDEX "waiting_comments_of_supplier" ON "waiting_comments" USING btree ("supplier_id","created_at","comment_id");--> statement-breakpoint
CREATE INDEX "conversations_of_customer" ON "conversations" USING btree ("customer_id","last_message_at","supplier_id") WHERE "conversations"."last_message_at" is not null;--> statement-breakpoint
CREATE INDEX "conversations_of_supplier" ON "conversations" USING btree ("supplier_id","last_message_at","customer_id") WHERE "conversations"."last_message_at" is not null;--> statement-breakpoint
CREATE INDEX "conversations_waiting" ON "conversations" USING btree ("supplier_id","waiting_since","customer_id") WHERE "conversations"."waiting_since" is not null;--> statement-breakpoint
CREATE UNIQUE INDEX "messages_in_order" ON "messages" USING btree ("customer_id","supplier_id","position") WHERE not "messages"."deleted";--> statement-breakpoint
CREATE INDEX "messages_by_side" ON "messages" USING btree ("customer_id","supplier_id","company_id","position") WHERE "messages"."author_id" is not null;--> statement-breakpoint
CREATE INDEX "messages_by_author" ON "messages" USING btree ("author_id","client_id") WHERE "messages"."author_id" is not null;--> statement-breakpoint
CREATE INDEX "read_marks_unread" ON "read_marks" USING btree ("user_id","company_id") WHERE "read_marks"."unread_count" > 0;--> statement-breakpoint
CREATE INDEX "comments_company_id_index" ON "comments" USING btree ("company_id");--> statement-breakpoint
-- Private threads become messages, under their own ids so that old links find them. Each order's history joins them.
INSERT INTO "messages" ("id", "customer_id", "supplier_id", "position", "kind", "author_id", "company_id", "text",
	"subject_type", "subject_id", "order_change", "client_id", "deleted", "created_at")
SELECT id, customer_id, supplier_id,
	row_number() OVER (PARTITION BY customer_id, supplier_id ORDER BY turn, source_id, step),
	kind, author_id, company_id, text, subject_type, subject_id, order_change, client_id, deleted, created_at
FROM (
	-- A running maximum keeps each thread and order in its own sequence where two servers' clocks differed.
	SELECT c.id, t.customer_id, t.supplier_id, t.id AS source_id, c.position AS step,
		max(c.created_at) OVER (PARTITION BY t.id ORDER BY c.position) AS turn,
		'message' AS kind, c.author_id, coalesce(c.company_id, t.customer_id) AS company_id, c.text,
		t.subject_type, t.subject_id, NULL::jsonb AS order_change, c.client_id, c.author_id IS NULL AS deleted, c.created_at
	FROM "comments" c JOIN "threads" t ON t.id = c.thread_id
	WHERE t.customer_id IS NOT NULL
	UNION ALL
	SELECT gen_random_uuid(), o.customer_id, o.supplier_id, o.id, step, max(e.at) OVER (PARTITION BY o.id ORDER BY step),
		'order', NULL, CASE WHEN e.status IN ('submitted', 'cancelled') THEN o.customer_id ELSE o.supplier_id END, '',
		NULL, NULL, jsonb_build_object('id', o.id, 'number', o.number::text, 'status', e.status),
		NULL, false, e.at
	FROM "order_events" e JOIN "orders" o ON o.id = e.order_id,
		array_position(ARRAY['submitted', 'accepted', 'preparing', 'shipped', 'delivered', 'rejected', 'cancelled'], e.status) step
) entries;--> statement-breakpoint
-- A conversation waits from the first message that waited in any of its threads.
INSERT INTO "conversations" ("customer_id", "supplier_id", "last_position", "last_message_id", "last_message_at",
	"customer_took_part", "answered_through", "waiting_since")
SELECT m.customer_id, m.supplier_id, max(m.position),
	(array_agg(m.id ORDER BY m.position DESC) FILTER (WHERE m.author_id IS NOT NULL))[1],
	(array_agg(m.created_at ORDER BY m.position DESC) FILTER (WHERE m.author_id IS NOT NULL))[1],
	true,
	coalesce(min(m.position) FILTER (WHERE waits) - 1, max(m.position)),
	(array_agg(m.created_at ORDER BY m.position) FILTER (WHERE waits))[1]
FROM "messages" m LEFT JOIN "comments" c ON c.id = m.id LEFT JOIN "threads" t ON t.id = c.thread_id,
	LATERAL (SELECT c.company_id = t.customer_id AND c.created_at >= t.waiting_since AS waits) state
GROUP BY m.customer_id, m.supplier_id;--> statement-breakpoint
UPDATE "notifications" n SET "target_type" = 'conversation', "comment_id" = NULL,
	"target_id" = CASE WHEN n.company_id = m.customer_id THEN m.supplier_id ELSE m.customer_id END
FROM "messages" m WHERE m.id = n.id;--> statement-breakpoint
-- A member has read up to the first message from the other side whose notification is unread.
INSERT INTO "read_marks" ("company_id", "other_company_id", "user_id", "read_through", "unread_count")
SELECT n.company_id, n.target_id, n.user_id, min(m.position) - 1, least(count(*) FILTER (WHERE m.company_id <> n.company_id), 100)
FROM "notifications" n JOIN "messages" m ON m.id = n.id
WHERE NOT n.read
GROUP BY n.company_id, n.target_id, n.user_id;--> statement-breakpoint
-- A side has seen what came before its own last message.
UPDATE "conversations" v SET "customer_seen_through" = seen.customer, "supplier_seen_through" = seen.supplier
FROM (
	SELECT customer_id, supplier_id,
		coalesce(max(position) FILTER (WHERE company_id = customer_id), 0) AS customer,
		coalesce(max(position) FILTER (WHERE company_id = supplier_id), 0) AS supplier
	FROM "messages" WHERE author_id IS NOT NULL GROUP BY customer_id, supplier_id
) seen WHERE seen.customer_id = v.customer_id AND seen.supplier_id = v.supplier_id;--> statement-breakpoint
DELETE FROM "threads" WHERE "customer_id" IS NOT NULL;--> statement-breakpoint
-- In a public thread, the comments since it began to wait.
INSERT INTO "waiting_comments" ("comment_id", "thread_id", "position", "customer_id", "supplier_id", "created_at")
SELECT c.id, t.id, c.position, c.company_id, t.supplier_id, c.created_at
FROM "comments" c JOIN "threads" t ON t.id = c.thread_id
WHERE c.company_id <> t.supplier_id AND c.position > t.done_through AND c.created_at >= t.waiting_since;--> statement-breakpoint
DROP TABLE "private_counts";--> statement-breakpoint
ALTER TABLE "threads" RENAME COLUMN "subject_id" TO "post_id";--> statement-breakpoint
ALTER TABLE "threads" DROP CONSTRAINT "threads_customer_id_companies_id_fk";--> statement-breakpoint
DROP INDEX "threads_subject_id_created_at_id_index";--> statement-breakpoint
DROP INDEX "threads_public";--> statement-breakpoint
DROP INDEX "threads_private";--> statement-breakpoint
DROP INDEX "threads_waiting";--> statement-breakpoint
ALTER TABLE "threads" ADD CONSTRAINT "threads_post_id_posts_id_fk" FOREIGN KEY ("post_id") REFERENCES "public"."posts"("id") ON DELETE no action ON UPDATE no action;--> statement-breakpoint
CREATE INDEX "threads_post_id_created_at_id_index" ON "threads" USING btree ("post_id","created_at","id");--> statement-breakpoint
ALTER TABLE "threads" DROP COLUMN "subject_type";--> statement-breakpoint
ALTER TABLE "threads" DROP COLUMN "customer_id";--> statement-breakpoint
ALTER TABLE "threads" DROP COLUMN "done_through";--> statement-breakpoint
ALTER TABLE "threads" DROP COLUMN "waiting_since";
