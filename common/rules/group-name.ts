/** A teaching group as people see it: `7 «Ә», Algebra`, or `7 «Ә», English (2)` for a subgroup. */
export function groupName(group: {
  className: string;
  subjectName: string;
  subgroup: string | null;
}) {
  const name = `${group.className}, ${group.subjectName}`;
  return group.subgroup ? `${name} (${group.subgroup})` : name;
}
