/**
 * Real SQLite files, through node:sqlite.
 *
 * phone.sqlite
 *   file         path of the database opened last
 *   connections  Set of the open connections
 *   failing      Set of 'open', 'exec', 'run', 'read', 'close': those calls reject
 *   before       async (operation, sql) => {}, awaited first: hold a call, or throw from it
 */
const fs = require('node:fs');
const path = require('node:path');
const { persistentState, sandbox } = require('./support/persistentState');

// Jest 29 does not know this built-in module.
const { DatabaseSync } = process.getBuiltinModule('node:sqlite');

const control = persistentState('sqlite', () => ({
  file: null,
  connections: new Set(),
  failing: new Set(),
  before: null,
}));

async function begin(operation, sql) {
  await control.before?.(operation, sql);
  if (control.failing.has(operation)) throw new Error('Error code 10: disk I/O error');
}

const toValue = value => (typeof value === 'boolean' ? Number(value) : (value ?? null));

/** The library takes parameters one by one, in an array, or by name. */
function toBindings(params) {
  const [first] = params;
  if (params.length === 1 && first?.constructor === Object) {
    return [Object.fromEntries(Object.entries(first).map(([name, value]) => [name, toValue(value)]))];
  }
  return params.flat().map(toValue);
}

async function openDatabaseAsync(name, _options, directory = path.join(sandbox(), 'Documents/SQLite')) {
  await begin('open');
  fs.mkdirSync(directory, { recursive: true });
  control.file = path.join(directory, name);
  // SQLite's own default, which node:sqlite changes.
  const connection = new DatabaseSync(control.file, { enableForeignKeyConstraints: false });
  control.connections.add(connection);

  return {
    async execAsync(sql) {
      await begin('exec', sql);
      connection.exec(sql);
    },
    async runAsync(sql, ...params) {
      await begin('run', sql);
      const { changes, lastInsertRowid } = connection.prepare(sql).run(...toBindings(params));
      return { changes, lastInsertRowId: lastInsertRowid };
    },
    async getAllAsync(sql, ...params) {
      await begin('read', sql);
      return Array.from(connection.prepare(sql).all(...toBindings(params)), row => ({ ...row }));
    },
    async getFirstAsync(sql, ...params) {
      await begin('read', sql);
      const row = connection.prepare(sql).get(...toBindings(params));
      return row ? { ...row } : null;
    },
    async closeAsync() {
      await begin('close');
      connection.close();
      control.connections.delete(connection);
    },
  };
}

module.exports = { control, openDatabaseAsync };
