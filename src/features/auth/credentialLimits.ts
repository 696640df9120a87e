// The limits of `PasswordCredentials` in the API contract.
export const MAX_EMAIL_LENGTH = 320;
export const MAX_PASSWORD_LENGTH = 1024;
