import { readFileSync, statSync } from 'node:fs';

/**
 * A file that the operator may replace at any time. `read()` gives `parse(bytes)` of it as it is
 * now, and throws if that fails. `latest()` gives the last good result instead, and
 * `savedAt()` when the file that gave it was written, or nothing while another stands in its place.
 */
export function watchFile(file, parse) {
  let value, readVersion, savedAt;

  function read(stats = statSync(file)) {
    const version = [stats.ino, stats.size, stats.ctimeMs].join();
    if (version === readVersion) return value;
    readVersion = version;
    savedAt = undefined;
    value = parse(readFileSync(file));
    savedAt = stats.mtimeMs;
    return value;
  }

  function latest() {
    try {
      const stats = statSync(file, { throwIfNoEntry: false });
      if (stats) return read(stats);
      readVersion = savedAt = undefined;
      return value;
    } catch {
      return value;
    }
  }
  return { read, latest, savedAt: () => savedAt };
}
