import type { ColumnDefinitionBuilder } from 'kysely';

/** Both databases take at least 32,766 values in one statement. */
export const ROWS_PER_STATEMENT = 1000;

// For `addColumn`.
export const required = (column: ColumnDefinitionBuilder) => column.notNull();
export const primaryKey = (column: ColumnDefinitionBuilder) => column.primaryKey();
