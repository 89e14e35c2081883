import { bigint, customType, integer, timestamp } from 'drizzle-orm/pg-core';

export const instant = () => timestamp({ withTimezone: true, precision: 3 });

/** JSON that the database takes unchecked. Checking it would cost a fifth of each report's write. */
export const jsonText = customType<{ data: unknown; driverData: string }>({
  dataType: () => 'text',
  toDriver: (value) => JSON.stringify(value),
  fromDriver: (text) => JSON.parse(text),
});

export const CASCADE = { onDelete: 'cascade' } as const;

/** Orders the rows that share a time. */
export const sequence = () => bigint({ mode: 'number' }).generatedAlwaysAsIdentity();

/** How often the tracker's clock had been set back. Only times of one epoch can be compared. */
export const epoch = () => integer().notNull().default(0);
