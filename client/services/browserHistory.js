/** A phone's Back goes through the navigator or the open sheet, which need no help. */
export const guardHistory = () => undefined;
