import assert from 'node:assert/strict';
import { test } from 'node:test';
import Database from 'better-sqlite3';
import { quickPreparer } from './quickRows.js';

const sqlite = new Database(':memory:').exec(`
    create table cars (id integer primary key, name text, km real, photo blob);
    insert into cars values (1, 'Van', 0.30000000000000004, x'00ff'), (2, 'Bus', null, null), (3, 'Çar', 14396768671896, null)`);
const prepare = quickPreparer(sqlite);

for (const [text, parameters, ids] of [
    ['select * from cars', [], [1, 2, 3]],
    ['select * from cars order by name', [], [2, 1, 3]],
    ['select id from cars order by km desc limit ? offset ?', [2, 1], [1, 2]],
    ['select max(id) as id, count(*) as count from cars group by km is null order by count', [], [2, 3]],
    ['select id from cars where id < 2 union all select id from cars where id > 1 order by id desc', [], [3, 2, 1]],
    ['select a.id, b.id from cars as a join cars as b on b.id = a.id + 1 order by a.id desc', [], [3, 2]],
    ['select id from cars where name = ?', ['Tram'], []],
])
    test(`${text} reads as the driver has it`, () => {
        const rows = prepare(text).all(parameters);
        assert.deepEqual([rows, rows.map(({ id }) => id)], [sqlite.prepare(text).all(parameters), ids]);
    });
