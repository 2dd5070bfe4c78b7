/** Sizes that the forms and the server both hold to. */
export const LIMITS = {
    name: 60,
    title: 120,
    location: 1000,
    description: 5000,
    email: 254,
    phone: 32,
    passwordMin: 8,
    password: 256,
    capacity: 100_000,
    cents: 1_000_000_000,
    search: 200,
    page: 200,
    inviteAddresses: 500,
    note: 1000,
    datesAtOnce: 104,
};
