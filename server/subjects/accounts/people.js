/** What anyone who shares a list with a person learns of them. */
export const PERSON_COLUMNS = ["users.id as user_id", "users.display_name", "users.avatar_id"];

export const imageUrl = (imageId) => imageId && `/api/images/${imageId}`;

export const presentPerson = (row) => ({ ...row, avatar_url: imageUrl(row.avatar_id) });
