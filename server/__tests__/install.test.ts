import {expect, test} from 'vitest';
import lockfile from '../../package-lock.json';
import manifest from '../../package.json';

test('every install script is allowed or refused by name, since npm 12 skips the rest', () => {
    const scripted = Object.entries(lockfile.packages)
        .filter(([, entry]) => 'hasInstallScript' in entry)
        .map(([place]) => place.split('node_modules/').at(-1));
    expect(scripted).toContain('better-sqlite3');
    expect(scripted.filter(name => !(name in manifest.allowScripts))).toEqual([]);
    expect(manifest.allowScripts['better-sqlite3']).toBe(true);
});
