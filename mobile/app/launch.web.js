export const launchingLink = async () => location.pathname;

export const linkPrefixes = () => [location.origin];
