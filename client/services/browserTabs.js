/** A phone runs one copy of the app, so its stream never has to give way. */
export const shareAmongTabs = (stream) => stream;
