import type { DiskUsage } from './diagnostics-report';
import type { MeasuredMount, MountTable } from './disk-output';
import { getDiskPercent, getUsageLevel } from './resource-usage';

const PSEUDO_FILESYSTEM = /^(devtmpfs|udev|devfs|efivarfs|overlay|shm|map .*)$/;
const IMAGE_DEVICE =
  /^(composefs|squashfuse|snapfuse|\/dev\/(root|(loop|sr|cd|mtdblock|ubiblock|disk)\d.*))$|\.AppImage$/;

const SYSTEM_MOUNT_POINTS = [
  /^\/(proc|sys|snap|rom|var\/lib\/snapd\/snap)(\/|$)|^\/dev$/,
  // A container's bind-mounted files, and Proxmox's configuration database
  /^\/etc\/(hosts|hostname|resolv\.conf|pve)$/,
  // macOS
  /^\/System\/Volumes\/(?!Data$)|^\/private\/var\/vm$|^\/Library\/Developer\/CoreSimulator\//,
  // Synology
  /^\/tmp\/SynologyAuthService$/,
];
const QNAP_DATA_VOLUME = /^\/share\/\w+_DATA$/;
/** QNAP fills these with its firmware. Elsewhere, /mnt/ext can be an external disk. */
const QNAP_SYSTEM_MOUNT_POINT =
  /^\/(mnt\/(ext|boot_config|pool\d+|snapshot)|samba_third_party|share\/NFSv=4)(\/|$)|^\/share$|\/\.(samba|quftp)/;
/** Every Linux system has several of these in memory. They are listed only when they are nearly full. */
const RUNTIME_MOUNT_POINT = /^\/(dev\/shm|run(?!\/media\/))(\/|$)/;

/** Without a mount table, an image is recognized by its device and by having no free block at all. */
function isReadOnlyImage(disk: DiskUsage, { mounts }: MountTable): boolean {
  const mount = mounts.get(disk.mountPoint);
  if (mount !== undefined) return mount.mode === 'ro';
  return disk.usedBytes === disk.totalBytes && IMAGE_DEVICE.test(disk.filesystem);
}

function isSystemMount(disk: MeasuredMount, isQnap: boolean): boolean {
  const { filesystem, mountPoint, storageId } = disk;
  if (mountPoint === '/') return false;
  if (PSEUDO_FILESYSTEM.test(filesystem) && mountPoint !== '/dev/shm') return true;
  if (SYSTEM_MOUNT_POINTS.some((pattern) => pattern.test(mountPoint))) return true;
  if (isQnap && QNAP_SYSTEM_MOUNT_POINT.test(mountPoint)) return true;
  const isInMemory = storageId === mountPoint;
  return (
    isInMemory && RUNTIME_MOUNT_POINT.test(mountPoint) && getUsageLevel(getDiskPercent(disk)) === 'normal'
  );
}

/** Returns each filesystem that can fill up once, under its shortest writable mount point, fullest first. */
export function selectDisks(table: MountTable): DiskUsage[] {
  const measuredMounts = [...table.measuredMounts.values()];
  const isQnap = measuredMounts.some(({ mountPoint }) => QNAP_DATA_VOLUME.test(mountPoint));
  const candidates = measuredMounts
    .filter((disk) => !isReadOnlyImage(disk, table) && !isSystemMount(disk, isQnap))
    .sort(
      (first, second) =>
        Number(first.isReadOnly) - Number(second.isReadOnly) ||
        first.mountPoint.length - second.mountPoint.length,
    );

  const disksByStorageId = new Map<string, DiskUsage>();
  for (const { storageId, ...disk } of candidates) {
    if (!disksByStorageId.has(storageId)) disksByStorageId.set(storageId, disk);
  }
  return [...disksByStorageId.values()].sort(
    (first, second) => getDiskPercent(second) - getDiskPercent(first),
  );
}
