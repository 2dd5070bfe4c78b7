// Loaded by the first password, so that the server starts sooner.
const argon2 = () => import("@node-rs/argon2");

// Keyboards differ in how they spell the same accented letter.
const normalized = (password) => password.normalize("NFKC");

/** The library's defaults are argon2id with 19 MiB and two passes. */
export const hashPassword = async (password) => (await argon2()).hash(normalized(password));

/** Takes as long without a stored hash as with one, so that timing does not tell who has an account. */
export async function passwordMatches(storedHash, password) {
    if (storedHash) return (await argon2()).verify(storedHash, normalized(password));
    await hashPassword(password);
    return false;
}
