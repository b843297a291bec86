// A Live session that is a lender's recovery mode ends with its reason.
export const up = (db, { addColumn }) => addColumn('liveSessions', 'isRecovery', 'int', 0);
