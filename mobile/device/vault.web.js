export const vault = window.localStorage;
