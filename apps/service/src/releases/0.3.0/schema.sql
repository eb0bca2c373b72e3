-- 0001-shared
create table "revisions" (
  "name" text primary key,
  "revision" bigint not null);
create table "secrets" (
  "name" text primary key,
  "value" text not null);
create table "rateLimits" (
  "key" text primary key,
  "used" integer not null,
  "resetsAt" bigint not null);

-- 0010-config
create table "configOverrides" (
  "name" text primary key,
  "value" text not null);

-- 0100-aeds
create table "aeds" (
  "id" text primary key,
  "lat" double precision not null,
  "lon" double precision not null,
  "approximate" integer not null,
  "building" text not null,
  "block" text not null,
  "road" text not null,
  "unit" text not null,
  "postalCode" text not null,
  "floor" text not null,
  "placement" text not null,
  "hours" text not null,
  "updatedAt" bigint not null,
  "outOfService" integer default 0 not null,
  "editedFields" text default '[]' not null,
  "version" integer default 1 not null);
create table "aedRegistry" (
  "id" integer primary key,
  "datedAt" bigint not null,
  "accessedAt" bigint not null);

-- 0300-outbox
create table "outbox" (
  "id" text primary key,
  "channel" text not null,
  "about" text not null,
  "recipient" text not null,
  "kind" text not null,
  "sequence" integer not null,
  "createdAt" bigint not null,
  "dueAt" bigint,
  "lease" text,
  "attempts" integer not null,
  "lastError" text);
create index "outboxDue" on "outbox" ("channel", "dueAt");
create index "outboxAbout" on "outbox" ("about", "recipient");

-- 0400-sessions
create table "sessions" (
  "id" text primary key,
  "title" text not null,
  "description" text not null,
  "venueName" text not null,
  "venueAddress" text not null,
  "area" text not null,
  "lat" double precision not null,
  "lon" double precision not null,
  "startsAt" bigint not null,
  "endsAt" bigint not null,
  "capacity" integer not null,
  "seatsTaken" integer not null,
  "language" text not null,
  "contactPhone" text,
  "cancelledAt" bigint,
  "sample" integer not null,
  "version" integer not null,
  constraint "neverOversold" check ("seatsTaken" between 0 and "capacity"));
create index "sessionsByStart" on "sessions" ("startsAt", "id");

-- 0410-bookings
create table "bookings" (
  "id" text primary key,
  "sessionId" text not null references "sessions" ("id"),
  "refCode" text not null unique,
  "status" text not null,
  "deviceHash" text,
  "fullName" text,
  "mobile" text,
  "email" text,
  "ageBand" text,
  "language" text not null,
  "createdAt" bigint not null,
  "cancelledBy" text,
  "movedAt" bigint,
  "movedFromStartsAt" bigint,
  "movedFromVenueName" text,
  "remindAt" bigint,
  "forgottenAt" bigint,
  "version" integer not null);
create index "bookingsBySession" on "bookings" ("sessionId", "forgottenAt");
create index "bookingsByDevice" on "bookings" ("deviceHash") where "deviceHash" is not null;
create index "bookingsToRemind" on "bookings" ("remindAt") where "remindAt" is not null;
create unique index "oneSeatPerDevice" on "bookings" ("deviceHash", "sessionId") where "status" = 'confirmed';

-- 0500-tutorials
create table "tutorials" (
  "id" text primary key,
  "position" integer not null,
  "published" integer not null,
  "details" text,
  "version" integer not null);

-- 0510-questions
create table "questions" (
  "id" text primary key,
  "published" integer not null,
  "details" text,
  "version" integer not null);

-- 0600-news
create table "articles" (
  "id" text primary key,
  "title" text not null,
  "summary" text not null,
  "body" text not null,
  "imageUrl" text not null,
  "imageAlt" text not null,
  "status" text not null,
  "publishedAt" bigint,
  "updatedAt" bigint not null,
  "notify" integer not null,
  "wasPublic" integer not null,
  "version" integer not null);
create index "articlesByStatus" on "articles" ("status", "publishedAt");
create table "announcements" (
  "articleId" text primary key references "articles" ("id"),
  "afterDevice" text not null);

-- 0610-push
create table "pushDevices" (
  "deviceHash" text primary key,
  "token" text not null,
  "news" integer not null,
  "bookings" integer not null,
  "language" text default 'en' not null,
  "registeredAt" bigint not null);
create index "pushDevicesByToken" on "pushDevices" ("token");
create table "pushTickets" (
  "id" text primary key,
  "channel" text not null,
  "about" text not null,
  "recipient" text not null,
  "kind" text not null,
  "sequence" integer not null,
  "createdAt" bigint not null,
  "sentAt" bigint not null,
  "checkAt" bigint not null);
create index "pushTicketsByCheck" on "pushTickets" ("checkAt");
create index "pushTicketsByDevice" on "pushTickets" ("recipient");
create table "pushPace" (
  "id" integer primary key,
  "nextAt" bigint not null,
  "failures" integer not null);

-- 0650-translations
create table "translations" (
  "kind" text not null,
  "language" text not null,
  "recordId" text not null,
  "hash" text not null,
  "original" text not null,
  "text" text not null,
  constraint "translationsKey" primary key ("kind", "language", "recordId", "hash"));

-- 0700-staff
create table "staff" (
  "id" text primary key,
  "createdAt" text not null,
  "updatedAt" text not null,
  "name" text not null,
  "email" text not null unique,
  "emailVerified" integer not null,
  "image" text,
  "twoFactorEnabled" integer not null,
  "role" text not null,
  "version" integer not null);
create table "staffPasswords" (
  "id" text primary key,
  "createdAt" text not null,
  "updatedAt" text not null,
  "userId" text not null unique references "staff" ("id") on delete cascade,
  "accountId" text not null,
  "providerId" text not null,
  "password" text not null);
create table "staffSignIns" (
  "id" text primary key,
  "createdAt" text not null,
  "updatedAt" text not null,
  "userId" text not null references "staff" ("id") on delete cascade,
  "token" text not null unique,
  "expiresAt" text not null,
  "ipAddress" text,
  "userAgent" text);
create table "staffChallenges" (
  "id" text primary key,
  "createdAt" text not null,
  "updatedAt" text not null,
  "identifier" text not null,
  "value" text not null,
  "expiresAt" text not null);
create table "twoFactor" (
  "id" text primary key,
  "userId" text not null unique references "staff" ("id") on delete cascade,
  "secret" text not null,
  "backupCodes" text not null,
  "verified" integer,
  "failedVerificationCount" integer,
  "lockedUntil" text);
create table "staffLinks" (
  "tokenHash" text primary key,
  "userId" text references "staff" ("id") on delete cascade,
  "expiresAt" bigint not null);

-- 0710-audit-log
create table "auditLog" (
  "id" text primary key,
  "at" bigint not null,
  "actor" text not null,
  "resource" text not null,
  "recordId" text,
  "summary" text not null,
  "changes" text not null);
create index "auditLogByTime" on "auditLog" ("at", "id");
create index "auditLogByRecord" on "auditLog" ("recordId");

-- 0720-uploads
create table "uploads" (
  "name" text primary key,
  "bytes" bigint not null,
  "createdAt" bigint not null);
create table "uploadChunks" (
  "name" text not null references "uploads" ("name") on delete cascade,
  "position" integer not null,
  "data" bytea not null,
  constraint "uploadChunksKey" primary key ("name", "position"));

-- 0800-imports
create table "imports" (
  "id" text primary key,
  "kind" text not null,
  "fileName" text not null,
  "status" text not null,
  "actor" text not null,
  "at" bigint not null,
  "basis" text not null,
  "totals" text not null,
  "registryDates" text);
create table "importPages" (
  "importId" text not null references "imports" ("id") on delete cascade,
  "outcome" text not null,
  "page" integer not null,
  "entries" text not null,
  constraint "importPagesKey" primary key ("importId", "outcome", "page"));
create table "heldAeds" (
  "id" text primary key,
  "importId" text not null,
  "aed" text not null,
  "candidates" text not null,
  "settled" integer not null,
  "aedId" text);
create table "importedSessions" (
  "id" text primary key references "sessions" ("id") on delete cascade,
  "details" text not null);

-- 0900-reports
create table "aedReports" (
  "id" text primary key,
  "reporterHash" text not null,
  "kind" text not null,
  "aedId" text,
  "place" text not null,
  "note" text not null,
  "lat" double precision,
  "lon" double precision,
  "accuracy" double precision,
  "madeAt" bigint not null,
  "receivedAt" bigint not null,
  "status" text not null,
  "decidedAt" bigint,
  "decidedBy" text);
create index "aedReports_reporterHash" on "aedReports" ("reporterHash");
create index "aedReports_aedId" on "aedReports" ("aedId");
create index "aedReports_status" on "aedReports" ("status", "madeAt");

-- 1000-aeds-by-postal-code
create index "aedsByPostalCode" on "aeds" ("postalCode", "id");

-- 1010-outbox-by-recipient
create index "outboxByRecipient" on "outbox" ("recipient");

-- 1100-trusted-clock
create table "trustedClock" (
  "id" integer primary key,
  "time" bigint not null);

        insert into "trustedClock"
        select 1, "createdAt" + 604800000 from "bookings" order by "createdAt" desc limit 1;

-- 1150-holidays
create table "holidays" (
  "date" text primary key,
  "name" text not null);

-- 1200-staff-writes
create table "staffWrites" (
  "keyHash" text primary key,
  "attempt" text not null,
  "savedAt" bigint not null,
  "reply" bytea);

-- 1210-aed-checks
create table "aedChecks" (
  "aedId" text primary key,
  "seenAt" bigint,
  "restockFor" text,
  "restockSince" bigint);

-- 1220-translations-by-paragraph

    select language, "recordId", original, text from translations join articles on articles.id = "recordId"
    where kind = 'news' and original not in (title, summary, "imageAlt")
    order by case when original = body then 0 else 1 end;

-- 1230-former-values
alter table "aeds" add column "former" text default '[]' not null;
alter table "heldAeds" add column "effect" text;

    update aeds set former = '[{"until":' || version || ',"values":{"outOfService":false}}]'
    where "outOfService" = 1;

    select "recordId" as id, at, changes from "auditLog"
    where resource = 'aeds' and changes != '[]' order by at, "auditLog".id;

    select id, at, totals, "registryDates", entries from imports join "importPages" on "importId" = id
    where kind = 'aeds' and status = 'done' and outcome = 'changed';
update revisions set revision = revision + 1 where name = 'aeds';

-- 1240-report-repeats
create index "aedReportRepeats" on "aedReports" ("reporterHash", "kind", "status", "madeAt");

-- 1300-private-classes-and-notices
alter table "sessions" add column "audience" text default '' not null;
alter table "sessions" add column "room" text default '' not null;
alter table "sessions" add column "waiting" integer default 0 not null;
alter table "sessions" add column "accessKey" text;
alter table "sessions" add column "seriesId" text;
create table "sessionNotices" (
  "id" text primary key,
  "sessionId" text not null references "sessions" ("id"),
  "createdAt" bigint not null,
  "position" integer not null,
  "text" text,
  "change" text);
create index "noticesBySession" on "sessionNotices" ("sessionId");

-- 1310-parties-and-waiting-lists
alter table "bookings" add column "partyId" text;
alter table "bookings" add column "searchName" text;
alter table "bookings" add column "network" text;
alter table "bookings" add column "news" text;
alter table "bookings" add column "promotedAt" bigint;
alter table "bookings" add column "rungAt" bigint;
alter table "bookings" add column "turn" integer default 0 not null;
alter table "bookings" add column "mailWithheld" integer default 0 not null;
alter table "bookings" add column "linkVersion" integer default 0 not null;
alter table "bookings" add column "mayCancelLate" integer default 0 not null;
alter table "bookings" add column "wasCheckedIn" integer default 0 not null;
update "bookings" set "searchName" = lower("fullName") where "fullName" is not null;
select "id", "fullName",
  "searchName" from "bookings" where "fullName" is not null;

        update bookings set news = case when "cancelledBy" = 'session' then 'sessionCancelled' else 'moved' end
        where "cancelledBy" = 'session' or (status = 'confirmed' and "movedAt" is not null);
create index "bookingsByParty" on "bookings" ("partyId") where "partyId" is not null;
create index "bookingsByNumber" on "bookings" ("mobile") where "mobile" is not null;
create index "bookingsByAddress" on "bookings" (lower(email)) where "email" is not null;
create index "bookingsByNetwork" on "bookings" ("network") where "network" is not null;

-- 1320-network-holds
create table "networkHolds" (
  "id" text primary key,
  "network" text not null,
  "until" bigint not null,
  "bookingIds" text not null);

-- 1330-instructors
alter table "sessions" add column "instructors" text default '[]' not null;

-- 1350-age-totals
create table "ageTotals" (
  "year" integer not null,
  "ageBand" text not null,
  "booked" integer not null,
  "attended" integer not null,
  "noShows" integer not null,
  "unmet" integer not null,
  constraint "ageTotalsKey" primary key ("year", "ageBand"));

-- 1351-mailed-records
create table "mailedRecords" (
  "bookingId" text primary key references "bookings" ("id") on delete cascade);
