import { readFileSync, statSync } from 'node:fs';

/**
 * A file that the operator may replace at any time. `read()` gives `parse(bytes)` of it as it is
 * now, and throws if that fails. `latest()` gives the last good result instead.
 */
export function watchFile(file, parse) {
  let value, readVersion;

  function read(stats = statSync(file)) {
    const version = [stats.ino, stats.size, stats.mtimeMs].join();
    if (version === readVersion) return value;
    readVersion = version;
    return (value = parse(readFileSync(file)));
  }

  function latest() {
    try {
      const stats = statSync(file, { throwIfNoEntry: false });
      return stats ? read(stats) : value;
    } catch {
      return value;
    }
  }
  return { read, latest };
}
