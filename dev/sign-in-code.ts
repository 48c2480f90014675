export const signInCodeIn = (message: string): string | undefined =>
  /^(\d+) is your Tagalong sign-in code/.exec(message)?.[1];
