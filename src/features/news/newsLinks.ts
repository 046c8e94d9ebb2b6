export const isHttpUrl = (url: string): boolean => /^https?:\/\//i.test(url);

/** Release builds load only these in the app. */
export const isHttpsUrl = (url: string): boolean => /^https:\/\//i.test(url);

/** Omits credentials, which could pass for a host name. */
export const getHostName = (url: string): string =>
  /^https?:\/\/(?:[^/?#]*@)?(?:www\.)?([^/?#]+)/i.exec(url)?.[1] ?? url;
