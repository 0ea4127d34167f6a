import type { LaunchableApp } from '@/native/TrackerBridge';

import { namesakesAmong, readingKey, searchKey } from './appNames';
import { knownApp } from './knownApps';

const SECTIONS = ['picked', 'shortVideo', 'others'] as const;

export interface ListedApp extends LaunchableApp {
  section: (typeof SECTIONS)[number];
  isInstalled: boolean;
  /** Another app has the same name, or a search matched the package. */
  showsPackage: boolean;
  searchName: string;
  searchAliases: readonly string[];
}

const compare = (a: string, b: string): number => Number(a > b) - Number(a < b);

/**
 * Each app once, by section and then by name. `kept` apps are listed even if they are not installed,
 * and `pickedEarlier` packages come first. Within a section, short-video apps lead.
 */
export function listApps(
  installed: readonly LaunchableApp[],
  kept: readonly LaunchableApp[],
  pickedEarlier: ReadonlySet<string>,
): ListedApp[] {
  const installedPackages = new Set(installed.map((app) => app.packageName));
  // An installed app's present name replaces the one that was kept.
  const byPackage = new Map([...kept, ...installed].map((app) => [app.packageName, app]));
  const namesakes = namesakesAmong(byPackage.values());
  const apps = [...byPackage.values()].map(({ packageName, label }): ListedApp => {
    const known = knownApp(packageName);
    return {
      packageName,
      label,
      section: pickedEarlier.has(packageName) ? 'picked' : known ? 'shortVideo' : 'others',
      isInstalled: installedPackages.has(packageName),
      showsPackage: namesakes.has(packageName),
      searchName: searchKey(label),
      searchAliases: known?.aliases.map(searchKey) ?? [],
    };
  });
  apps.sort(
    (a, b) =>
      Number(!knownApp(a.packageName)) - Number(!knownApp(b.packageName)) ||
      compare(a.searchName, b.searchName) ||
      compare(a.packageName, b.packageName),
  );
  return SECTIONS.flatMap((section) => apps.filter((app) => app.section === section));
}

function hasWord(app: ListedApp, word: string): boolean {
  return (
    app.searchName.includes(word) ||
    // An alias is not on the screen, so a match in its middle would look like a mistake.
    app.searchAliases.some((alias) => alias.startsWith(word)) ||
    (app.showsPackage && app.packageName.toLowerCase().replace(/[._]/g, '').includes(word))
  );
}

/**
 * The apps that have every word of the query, in any order. Names that begin with it come first.
 * A query with a dot in it also finds packages, which come last.
 */
export function searchApps(apps: readonly ListedApp[], query: string): ListedApp[] {
  const whole = searchKey(query);
  // Punctuation alone has no search key, but a name may hold it.
  if (whole === '') return apps.filter((app) => app.label.includes(query.trim()));

  const words = query.split(/[\s,]+/).map(searchKey);
  const hasName = (app: ListedApp): boolean =>
    words.every((word) => hasWord(app, word)) || hasWord(app, whole);
  const found = apps.filter(hasName);
  const beginsWithQuery = (app: ListedApp): boolean => app.searchName.startsWith(whole);
  const part = readingKey(query);
  const byPackage = part.includes('.')
    ? apps.filter((app) => app.packageName.toLowerCase().includes(part) && !hasName(app))
    : [];
  return [
    ...found.filter(beginsWithQuery),
    ...found.filter((app) => !beginsWithQuery(app)),
    ...byPackage.map((app) => ({ ...app, showsPackage: true })),
  ];
}
