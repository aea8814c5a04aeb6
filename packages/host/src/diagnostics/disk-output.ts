import type { DiskUsage } from './diagnostics-report';
import { getSectionText, type Sections } from './sections';

export const BYTES_PER_KIB = 1024;
/** Other types invent their inode counts, or have no limit. */
const TYPES_WITH_INODE_LIMIT = /^(ext\d|xfs|f2fs|tmpfs|overlay|ufs|ffs|nfs\d?)$/;
/** `df` and `zfs list` run at different moments, so their free space differs by this part of a pool's size. */
const POOL_TOLERANCE = 0.005;

export interface Mount {
  type: string;
  /** `failed` is a filesystem that was configured to turn read-only after an error, and is read-only. */
  mode: 'rw' | 'ro' | 'failed';
}

export interface MeasuredMount extends DiskUsage {
  /** Equal for mounts that fill up together. */
  storageId: string;
}

/** Everything that the server says about its mounts, by mount point. */
export interface MountTable {
  /** Empty when the server did not list its mounts. */
  mounts: ReadonlyMap<string, Mount>;
  measuredMounts: ReadonlyMap<string, MeasuredMount>;
  unresponsiveMountPoints: string[];
}

type Space = Pick<DiskUsage, 'usedBytes' | 'availableBytes'>;

function parseMounts(text: string): Map<string, Mount> {
  // A later mount hides an earlier one with the same path.
  return new Map(
    [...text.matchAll(/^(\S+) (rw|ro|failed) (\/.*)$/gm)].map(([, type = '', mode, mountPoint = '']) => [
      mountPoint,
      { type, mode: mode as Mount['mode'] },
    ]),
  );
}

/** The last three numbers are the used count, the free count and the percentage, on Linux and on BSD. */
function parseInodePercents(text: string): Map<string, number> {
  const rows = [...text.matchAll(/[\d%] +(\d{1,20}) +(\d{1,20}) +(\d{1,3})% +(\/.*)$/gm)];
  return new Map(
    rows
      .filter(([, usedCount, freeCount]) => Number(usedCount) + Number(freeCount) > 1)
      .map(([, , , percent, mountPoint = '']) => [mountPoint, Math.min(100, Number(percent))]),
  );
}

function withSharedSpace(disk: MeasuredMount, storageId: string, space: Space): MeasuredMount {
  const totalBytes = space.usedBytes + space.availableBytes;
  if (totalBytes <= 0) return disk;
  const usedPercent = Math.ceil((100 * space.usedBytes) / totalBytes);
  return { ...disk, ...space, storageId, totalBytes, usedPercent };
}

/** `df` counts only a volume's own data, although all volumes of an APFS container share its space. */
function applyApfsContainer(disk: MeasuredMount): MeasuredMount {
  const { filesystem, totalBytes, availableBytes } = disk;
  const space = { usedBytes: Math.max(0, totalBytes - availableBytes), availableBytes };
  return withSharedSpace(disk, filesystem.replace(/s\d+$/, ''), space);
}

function parseZfsPools(text: string): Map<string, Space> {
  return new Map(
    [...text.matchAll(/^(\S+)\t(\d{1,20})\t(\d{1,20})$/gm)].map(([, name = '', used, available]) => [
      name,
      { usedBytes: Number(used), availableBytes: Number(available) },
    ]),
  );
}

/**
 * `df` counts only a dataset's own data, so ten equal datasets of a 90% full pool each show 47%. A dataset takes
 * its pool's figures unless a quota leaves it less space. Without `pool`, they are estimated from `datasets`.
 */
function applyZfsPool(name: string, datasets: MeasuredMount[], pool: Space | undefined): MeasuredMount[] {
  const availableBytes = pool?.availableBytes ?? Math.max(...datasets.map((disk) => disk.availableBytes));
  const minAvailableBytes = availableBytes - POOL_TOLERANCE * (availableBytes + (pool?.usedBytes ?? 0));
  const sharingDatasets = datasets.filter((disk) => disk.availableBytes >= minAvailableBytes);
  // A bind mount repeats its dataset.
  const usedBytesByDataset = new Map(sharingDatasets.map((disk) => [disk.filesystem, disk.usedBytes]));
  const usedBytes =
    pool?.usedBytes ?? [...usedBytesByDataset.values()].reduce((sum, bytes) => sum + bytes, 0);
  return sharingDatasets.map((disk) => withSharedSpace(disk, `zfs ${name}`, { usedBytes, availableBytes }));
}

function parseDfRows(sections: Sections, mounts: MountTable['mounts']): MeasuredMount[] {
  const inodePercents = parseInodePercents(getSectionText(sections, 'inodes'));
  const rows = getSectionText(sections, 'disks').matchAll(
    /^(.*?\S) +(\d{1,20}) +(\d{1,20}) +(-?\d{1,20}) +(\d{1,3})% +(\/.*)$/gm,
  );
  return [...rows].map(([, filesystem = '', totalKib, usedKib, availableKib, percent, mountPoint = '']) => {
    const mount = mounts.get(mountPoint);
    const hasInodeLimit = mount === undefined || TYPES_WITH_INODE_LIMIT.test(mount.type);
    const isInMemory = mount?.type === 'tmpfs' || filesystem === 'tmpfs' || filesystem === 'none';
    return {
      filesystem,
      mountPoint,
      // Bind mounts and Btrfs subvolumes repeat their device. A quota gives one of them another size.
      storageId: isInMemory ? mountPoint : `${filesystem} ${totalKib}`,
      totalBytes: Number(totalKib) * BYTES_PER_KIB,
      usedBytes: Number(usedKib) * BYTES_PER_KIB,
      availableBytes: Math.max(0, Number(availableKib)) * BYTES_PER_KIB,
      // BSD counts the use of reserved blocks as more than 100%.
      usedPercent: Math.min(100, Number(percent)),
      inodePercent: hasInodeLimit ? (inodePercents.get(mountPoint) ?? null) : null,
      isReadOnly: mount !== undefined && mount.mode !== 'rw',
    };
  });
}

export function parseMountTable(sections: Sections): MountTable {
  const mounts = parseMounts(getSectionText(sections, 'mounts'));
  const measuredMounts = new Map<string, MeasuredMount>();
  const datasetsByPool = new Map<string, MeasuredMount[]>();
  for (const disk of parseDfRows(sections, mounts).filter(({ totalBytes }) => totalBytes > 0)) {
    const type = mounts.get(disk.mountPoint)?.type;
    measuredMounts.set(disk.mountPoint, type === 'apfs' ? applyApfsContainer(disk) : disk);
    if (type !== 'zfs') continue;
    const [poolName = ''] = disk.filesystem.split('/');
    const datasets = datasetsByPool.get(poolName) ?? [];
    datasets.push(disk);
    datasetsByPool.set(poolName, datasets);
  }

  const pools = parseZfsPools(getSectionText(sections, 'zfsPools'));
  for (const [name, datasets] of datasetsByPool) {
    for (const disk of applyZfsPool(name, datasets, pools.get(name)))
      measuredMounts.set(disk.mountPoint, disk);
  }
  const unresponsiveMountPoints = getSectionText(sections, 'unresponsiveMounts').match(/^\/.*/gm) ?? [];
  return { mounts, measuredMounts, unresponsiveMountPoints };
}
