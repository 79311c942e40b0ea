import { statfsSync, statSync } from 'node:fs';

/** Linux's numbers for tmpfs, ramfs and a container's own layer, which a restart can empty. */
const SHORT_LIVED_FILE_SYSTEMS = [0x01021994, 0x858458f6, 0x794c7630];

export function isOnSameDisk(path: string, other: string): boolean {
  return statSync(path).dev === statSync(other).dev;
}

/** Whether it would still be there after the data's disk had failed. */
export function outlastsDiskOf(path: string, dataFolder: string): boolean {
  return (
    !isOnSameDisk(path, dataFolder) && !SHORT_LIVED_FILE_SYSTEMS.includes(statfsSync(path).type)
  );
}
