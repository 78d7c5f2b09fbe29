// On a phone SQLite makes its files as it needs them.
export const prepareDatabaseSpace = async () => {};
