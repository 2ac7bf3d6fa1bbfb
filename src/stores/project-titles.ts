import type { ProjectEntry } from './projects-store';

/** Titles by id for the projects that share a name: numbered, oldest first, and like no other. */
export const numberNamesakes = (entries: readonly ProjectEntry[]): Map<string, string> => {
  const projects = entries
    .filter((entry) => entry.status === 'ok')
    .sort((a, b) => Date.parse(a.createdAt) - Date.parse(b.createdAt) || a.slot - b.slot);
  const names = projects.map(({ name }) => name);
  const taken = new Set(names);
  const titles = new Map<string, string>();
  for (const { id, name } of projects) {
    if (names.indexOf(name) === names.lastIndexOf(name)) continue;
    let number = 1;
    while (taken.has(`${name} (${number})`)) number++;
    const title = `${name} (${number})`;
    taken.add(title);
    titles.set(id, title);
  }
  return titles;
};
