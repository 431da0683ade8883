// The reference records become one JSON document, since they are only ever read and replaced whole.
export async function up(db) {
  const rows = await db
    .selectFrom('referenceRecords')
    .selectAll()
    .orderBy('position')
    .orderBy('recordKey')
    .execute();
  const tables = {};
  for (const { tableName, fields } of rows) {
    tables[tableName] ??= [];
    if (fields) tables[tableName].push(JSON.parse(fields));
  }
  const editedRows = rows
    .filter(({ origin }) => origin === 'operator')
    .map(({ tableName, recordKey }) => ({ table: tableName, key: recordKey }));

  await db.schema.alterTable('referenceState').addColumn('document', 'text').execute();
  await db
    .updateTable('referenceState')
    .set({ document: JSON.stringify({ tables, own: {}, replaced: [], editedRows }) })
    .execute();
  await db.schema.alterTable('referenceState').dropColumn('shippedDigest').execute();
  await db.schema.dropTable('referenceRecords').execute();
}
