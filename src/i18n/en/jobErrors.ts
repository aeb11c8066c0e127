export const jobErrors = {} as const;
