export const upkeep = {
  restored:
    'A backup was restored, and the data went back to {{time}}. Orders and payments after that are missing, so check before you charge a table again.',
  understood: 'Got it',
  title: 'Server and backups',
  lastBackup: 'Last good backup',
  noBackupYet: 'None yet. The first is made a minute after the server starts.',
  secondFolder: 'Second copy',
  secondFolderSet: 'Each backup also goes to a second folder.',
  secondFolderUnset: 'None. Backups are on the same disk as the data. Set BACKUP_DIR on the server to a folder on another disk.',
  secondFolderFails: 'Backups are not reaching the second folder. Check that its disk is connected and has room.',
  ownTools: 'The data is in PostgreSQL. Back it up with the tools of its host.',
  failures: {
    damaged: 'Backups are failing because the database is damaged. Restore the last good backup as soon as you can.',
    no_room: "Backups are failing because the server's disk has no room. Free some space, or it may stop taking orders.",
    cannot_write: "Backups are failing because their folder cannot be written to. The server's log says why.",
  },
  diskLow: "The server's disk is nearly full. Free some space, or it will stop taking orders.",
  clockBehind: "The server's clock is behind its own records. Check its date and time.",
};
