import type { Role } from '@cpr/core/staff/roles';
import type { ColumnDefinitionBuilder, Kysely } from 'kysely';
import type { Migrations } from '../platform/db/migrate';
import { primaryKey, required } from '../platform/db/sql';

/** better-auth keeps instants as ISO text. Only the columns that our own queries use are typed. */
interface Stamped {
  id: string;
  createdAt: string;
  updatedAt: string;
}

declare module '../platform/db/database' {
  interface Tables {
    staff: Stamped & {
      name: string;
      email: string;
      emailVerified: number;
      twoFactorEnabled: number;
      role: Role;
      version: number;
    };
    staffPasswords: Stamped & { userId: string; accountId: string; providerId: string; password: string };
    staffSignIns: Stamped & { userId: string; expiresAt: string };
    staffChallenges: Stamped & { identifier: string; value: string; expiresAt: string };
    twoFactor: {
      id: string;
      userId: string;
      failedVerificationCount: number | null;
      lockedUntil: string | null;
    };
    /** A link without a member makes the first administrator. */
    staffLinks: { tokenHash: string; userId: string | null; expiresAt: number };
    auditLog: {
      id: string;
      at: number;
      actor: string;
      resource: string;
      recordId: string | null;
      summary: string;
      changes: string;
    };
    uploads: { name: string; bytes: number; createdAt: number };
    uploadChunks: { name: string; position: number; data: Buffer };
  }
}

const member = (column: ColumnDefinitionBuilder) => column.references('staff.id').onDelete('cascade');

const stampedTable = ({ schema }: Kysely<unknown>, name: string) =>
  schema
    .createTable(name)
    .addColumn('id', 'text', primaryKey)
    .addColumn('createdAt', 'text', required)
    .addColumn('updatedAt', 'text', required);

export const migrations: Migrations = {
  '0700-staff': {
    async up(db) {
      await stampedTable(db, 'staff')
        .addColumn('name', 'text', required)
        .addColumn('email', 'text', (column) => column.notNull().unique())
        .addColumn('emailVerified', 'integer', required)
        .addColumn('image', 'text')
        .addColumn('twoFactorEnabled', 'integer', required)
        .addColumn('role', 'text', required)
        .addColumn('version', 'integer', required)
        .execute();
      // The columns for other companies' sign-ins are left out, since none is offered.
      await stampedTable(db, 'staffPasswords')
        .addColumn('userId', 'text', (column) => member(column).notNull().unique())
        .addColumn('accountId', 'text', required)
        .addColumn('providerId', 'text', required)
        .addColumn('password', 'text', required)
        .execute();
      await stampedTable(db, 'staffSignIns')
        .addColumn('userId', 'text', (column) => member(column).notNull())
        .addColumn('token', 'text', (column) => column.notNull().unique())
        .addColumn('expiresAt', 'text', required)
        .addColumn('ipAddress', 'text')
        .addColumn('userAgent', 'text')
        .execute();
      await stampedTable(db, 'staffChallenges')
        .addColumn('identifier', 'text', required)
        .addColumn('value', 'text', required)
        .addColumn('expiresAt', 'text', required)
        .execute();
      await db.schema
        .createTable('twoFactor')
        .addColumn('id', 'text', primaryKey)
        .addColumn('userId', 'text', (column) => member(column).notNull().unique())
        .addColumn('secret', 'text', required)
        .addColumn('backupCodes', 'text', required)
        .addColumn('verified', 'integer')
        .addColumn('failedVerificationCount', 'integer')
        .addColumn('lockedUntil', 'text')
        .execute();
      await db.schema
        .createTable('staffLinks')
        .addColumn('tokenHash', 'text', primaryKey)
        .addColumn('userId', 'text', member)
        .addColumn('expiresAt', 'bigint', required)
        .execute();
    },
  },
  '0710-audit-log': {
    async up({ schema }) {
      await schema
        .createTable('auditLog')
        .addColumn('id', 'text', primaryKey)
        .addColumn('at', 'bigint', required)
        .addColumn('actor', 'text', required)
        .addColumn('resource', 'text', required)
        .addColumn('recordId', 'text')
        .addColumn('summary', 'text', required)
        .addColumn('changes', 'text', required)
        .execute();
      await schema.createIndex('auditLogByTime').on('auditLog').columns(['at', 'id']).execute();
      await schema.createIndex('auditLogByRecord').on('auditLog').column('recordId').execute();
    },
  },
  '0720-uploads': {
    async up({ schema }) {
      await schema
        .createTable('uploads')
        .addColumn('name', 'text', primaryKey)
        .addColumn('bytes', 'bigint', required)
        .addColumn('createdAt', 'bigint', required)
        .execute();
      await schema
        .createTable('uploadChunks')
        .addColumn('name', 'text', (column) =>
          column.notNull().references('uploads.name').onDelete('cascade'),
        )
        .addColumn('position', 'integer', required)
        // SQLite takes any name for a type, and stores a Buffer as a blob.
        .addColumn('data', 'bytea', required)
        .addPrimaryKeyConstraint('uploadChunksKey', ['name', 'position'])
        .execute();
    },
  },
};
