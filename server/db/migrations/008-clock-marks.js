export const up = (db, { createTable }) => createTable('clockMarks', { id: 'text', at: 'long' });
