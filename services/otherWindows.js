// A phone runs one copy of the app, so nothing else writes its records.
export const onStoredElsewhere = () => () => {};

export const isOnlyWindow = async () => true;
