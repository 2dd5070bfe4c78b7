/** What anyone who shares a list with a person learns of them. */
export const PERSON_COLUMNS = ["users.id as user_id", "users.display_name", "users.avatar_id"];

export const imageUrl = (imageId) => imageId && `/api/images/${imageId}`;

export const presentPerson = (row) => ({ ...row, avatar_url: imageUrl(row.avatar_id) });

/** The contact fields that the person chose to share. The row holds CONTACT_COLUMNS. */
export const sharedContacts = ({ email, phone, share_email, share_phone }) => ({
    email: share_email ? email : undefined,
    phone: share_phone && phone ? phone : undefined,
});

export const CONTACT_COLUMNS = ["users.email", "users.phone", "users.share_email", "users.share_phone"];
