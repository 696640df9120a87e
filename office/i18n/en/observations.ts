export const observations = {};
