// Run as a child process by streetDetails.js: indexes the street file of its second argument into the first.
import { constants, setPriority } from 'node:os';
import Database from 'better-sqlite3';
import { openStreetFile } from '../streets/streetFile.js';
import { writeAddressIndex } from './addressIndex.js';

setPriority(constants.priority.PRIORITY_LOW);
const [path, streetMap] = process.argv.slice(2);
const [db, source] = [new Database(path), await openStreetFile(streetMap)];
db.pragma('journal_mode = memory');
await writeAddressIndex(source, db);
db.close();
await source.close();
