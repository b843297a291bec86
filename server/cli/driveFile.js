import { readDriveFile as read } from '../drives/driveFile.js';

export const readDriveFile = (name, bytes) => read(name, bytes).fixes;
