export const up = (db, { addColumn }) => addColumn('answers', 'lockedBody', 'text?');
