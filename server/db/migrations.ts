import { type ColumnDefinitionBuilder, type Kysely, type Migration, Migrator, sql } from 'kysely';

import type { Database } from './database';

const required = (column: ColumnDefinitionBuilder) => column.notNull();
const key = (column: ColumnDefinitionBuilder) => column.primaryKey();
const owner = (column: ColumnDefinitionBuilder) =>
  column.notNull().references('user.id').onDelete('cascade');

async function createTables({ schema }: Kysely<unknown>, type: Database['type']) {
  const statements = [
    schema
      .createTable('secret')
      .addColumn('name', 'text', key)
      .addColumn('value', 'text', required),
    schema
      .createTable('well')
      .addColumn('month', 'text', key)
      .addColumn('capacity', 'integer', required)
      .addColumn('used', 'integer', required),
    schema
      .createTable('receipt')
      .addColumn('key', 'text', key)
      .addColumn('expiresAt', 'text', required),
    schema
      .createTable('allowance')
      .addColumn('key', 'text', key)
      .addColumn('used', 'integer', required)
      .addColumn('expiresAt', 'text', required),
    schema
      .createTable('post')
      .addColumn('position', type === 'postgres' ? 'serial' : 'integer', key)
      .addColumn('id', 'text', (column) => column.notNull().unique())
      .addColumn('hex', 'integer', required)
      .addColumn('resultHex', 'integer')
      .addColumn('at', 'text', required)
      .addColumn('source', 'text', required)
      .addColumn('questionJson', 'text')
      .addColumn('proof', 'text', (column) => column.unique())
      .addColumn('removed', 'integer', (column) => column.notNull().defaultTo(0)),
    schema
      .createTable('revision')
      .addColumn('userId', 'text', owner)
      .addColumn('number', 'integer', required)
      .addColumn('checkpoint', 'text', required)
      .addColumn('sequence', 'integer', required)
      .addColumn('bytes', 'integer', required)
      .addPrimaryKeyConstraint('revision_key', ['userId', 'number'])
      .modifyEnd(type === 'sqlite' ? sql`without rowid` : sql``),
    schema
      .createTable('record')
      .addColumn('userId', 'text', owner)
      .addColumn('id', 'text', required)
      .addColumn('sequence', 'integer', required)
      .addColumn('readingId', 'text')
      .addColumn('proof', 'text')
      .addColumn('json', 'text', required)
      .addPrimaryKeyConstraint('record_key', ['userId', 'id']),
    // Every row qualifies. The condition keeps PostgreSQL, when its statistics are stale, from
    // walking a user's whole journal on this index to find one id.
    schema
      .createIndex('record_by_sequence')
      .on('record')
      .columns(['userId', 'sequence'])
      .where('sequence', '>', 0),
    schema
      .createIndex('record_by_reading')
      .on('record')
      .columns(['readingId', 'userId'])
      .where(sql.ref('readingId'), 'is not', null),
  ];
  for (const statement of statements) await statement.execute();
}

async function addModeration({ schema }: Kysely<unknown>) {
  const statements = [
    schema.alterTable('post').addColumn('author', 'text'),
    schema.createIndex('post_by_author').on('post').columns(['author', 'position']),
    schema
      .alterTable('post')
      .addColumn('displaced', 'integer', (column) => column.notNull().defaultTo(0)),
    schema
      .createIndex('post_placed')
      .on('post')
      .column('position')
      .where(sql<boolean>`proof is not null and displaced = 0`),
    schema
      .createIndex('post_mark')
      .on('post')
      .column('position')
      .where(sql<boolean>`proof is null`),
    schema
      .createTable('report')
      .addColumn('postId', 'text', (column) =>
        column.notNull().references('post.id').onDelete('cascade'),
      )
      .addColumn('reporter', 'text', required)
      .addColumn('dismissed', 'integer', (column) => column.notNull().defaultTo(0))
      .addPrimaryKeyConstraint('report_key', ['postId', 'reporter']),
    schema
      .createTable('block')
      .addColumn('author', 'text', key)
      .addColumn('postId', 'text', required)
      .addColumn('at', 'text', required),
    schema.createTable('flag').addColumn('name', 'text', key),
    schema.createTable('probe').addColumn('filler', 'text', required),
  ];
  for (const statement of statements) await statement.execute();
}

/** Migrations run in the order of their names. Add to them; never change one that has shipped. */
export async function migrate({ db, type }: Database) {
  const migrations: Record<string, Migration> = {
    '001-tables': { up: (migrating) => createTables(migrating, type) },
    '002-moderation': { up: addModeration },
  };
  const provider = { getMigrations: async () => migrations };
  const { error } = await new Migrator({ db, provider }).migrateToLatest();
  if (error) throw error;
}
