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
