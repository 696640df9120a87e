/** Returns up to two initials. It skips lower-case words such as "di", unless the name has no other. */
export function getInitials(name: string): string {
  const initials = name
    .split(/\s+/)
    .flatMap(word => word.match(/[\p{L}\p{N}]/u) ?? []);
  const capitals = initials.filter(
    initial => initial === initial.toUpperCase(),
  );
  return (capitals.length > 0 ? capitals : initials)
    .slice(0, 2)
    .join('')
    .toUpperCase();
}

export function getFirstName(displayName: string): string {
  return displayName.trim().replace(/\s.*/s, '');
}
