export function useForgetting() {}
