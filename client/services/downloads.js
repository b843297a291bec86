import { read } from './api';
import { saveFile } from './files';

const PATIENCE = 120000;

/** Fetches a file from the server, and hands it to the user as `name`. */
export const download = async (name, path, params) =>
    saveFile(name, await read(path, params, { responseType: 'arraybuffer', timeout: PATIENCE }));
