export const clearOfFooter = (_height: number) => ({});
