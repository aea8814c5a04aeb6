import { formatDiagnosticsOutput } from '@uptime/dev/servers/ssh/sample-diagnostics';

import { parseDiagnostics } from './diagnostics-output';
import { listResourceWarnings } from './resource-usage';

type Lines = Record<string, string[]>;

function listDisks(sections: Lines): string[] {
  const { disks } = parseDiagnostics(formatDiagnosticsOutput(sections));
  return (disks ?? []).map(({ mountPoint, usedPercent }) => `${mountPoint} ${usedPercent}%`);
}

function listWarnings(sections: Lines): string[] {
  return listResourceWarnings(parseDiagnostics(formatDiagnosticsOutput(sections))).map(({ text }) => text);
}

const ROOT_ROW = '/dev/sda1 1000000 200000 800000 20% /';

describe('from df alone', () => {
  it.each<[string, string[], string[]]>([
    [
      'a full tmpfs for logs',
      ['rootfs 8000000 800000 7200000 10% /', 'tmpfs 131072 131072 0 100% /var/log'],
      ['/var/log 100%', '/ 10%'],
    ],
    [
      'a composefs root',
      ['composefs 7168 7168 0 100% /', '/dev/sda4 100000000 20000000 80000000 20% /var'],
      ['/var 20%'],
    ],
    [
      'a squashfs root and a disc',
      [
        '/dev/root 204800 204800 0 100% /',
        '/dev/sda8 30000000 6000000 24000000 20% /mnt/data',
        '/dev/sr0 650000 650000 0 100% /media/disc',
      ],
      ['/mnt/data 20%'],
    ],
    ['a full ext4 root named /dev/root', ['/dev/root 30000000 28700000 0 100% /'], ['/ 100%']],
    [
      'QNAP',
      [
        'none 409600 286720 122880 70% /',
        '/dev/mapper/cachedev1 2000000000 800000000 1200000000 40% /share/CACHEDEV1_DATA',
        '/dev/mapper/cachedev1 2000000000 800000000 1200000000 40% /lib/modules/5.10.60-qnap/container-station',
        '/dev/md13 430000 395600 34400 92% /mnt/ext',
        'tmpfs 32768 27900 4868 86% /samba_third_party',
        '/dev/mapper/vg1-snap10001 2000000000 780000000 1220000000 39% /mnt/snapshot/1/10001',
      ],
      ['/ 70%', '/share/CACHEDEV1_DATA 40%'],
    ],
    [
      'an external disk at /mnt/ext',
      [ROOT_ROW, '/dev/sdb1 1000 920 80 92% /mnt/ext'],
      ['/mnt/ext 92%', '/ 20%'],
    ],
    [
      'Synology',
      [
        '/dev/md0 2385528 1600000 666000 71% /',
        '/dev/mapper/cachedev_0 9000000 4500000 4500000 50% /volume1/@docker/btrfs',
        '/dev/mapper/cachedev_0 9000000 4500000 4500000 50% /volume1',
        '/dev/loop0 27633 767 24573 4% /tmp/SynologyAuthService',
      ],
      ['/ 71%', '/volume1 50%'],
    ],
    ['an AppImage', [ROOT_ROW, 'Tool.AppImage 90000 90000 0 100% /tmp/.mount_ToolAb12'], ['/ 20%']],
    [
      'a root that is an overlay',
      ['overlay 1000 970 30 97% /', '/dev/vda1 1000 970 30 97% /etc/hosts'],
      ['/ 97%'],
    ],
    [
      'two tmpfs of one size',
      ['tmpfs 1000 10 990 1% /tmp', 'tmpfs 1000 990 10 99% /var/cache/app'],
      ['/var/cache/app 99%', '/tmp 1%'],
    ],
    ['an idle /run', [ROOT_ROW, 'tmpfs 1000 10 990 1% /run', 'tmpfs 1000 0 1000 0% /dev/shm'], ['/ 20%']],
    ['a full /run', [ROOT_ROW, 'tmpfs 1000 1000 0 100% /run'], ['/run 100%', '/ 20%']],
    [
      'a removable disk under /run',
      ['/dev/sdc1 1000 100 900 10% /run/media/ops/USB'],
      ['/run/media/ops/USB 10%'],
    ],
    ['spaces in names', ['//nas/My Share 1000 300 700 30% /mnt/Disk 2 of 3'], ['/mnt/Disk 2 of 3 30%']],
    ['FreeBSD’s reserved blocks', ['/dev/ada0p2 1000 980 -60 107% /'], ['/ 100%']],
  ])('lists the disks of %s', (_name, disks, expected) => {
    expect(listDisks({ disks })).toEqual(expected);
  });
});

describe('with a mount table', () => {
  it.each<[string, Lines, string[]]>([
    [
      'a read-only image with free blocks',
      { mounts: ['ext4 rw /', 'ext4 ro /usr'], disks: [ROOT_ROW, '/dev/dm-0 1000 990 10 99% /usr'] },
      ['/ 20%'],
    ],
    [
      'a writable loop device that is full',
      { mounts: ['btrfs rw /var/lib/docker'], disks: ['/dev/loop2 1000 1000 0 100% /var/lib/docker'] },
      ['/var/lib/docker 100%'],
    ],
    [
      'Btrfs subvolumes under a read-only root',
      {
        mounts: ['btrfs ro /', 'btrfs rw /var/home', 'btrfs rw /var'],
        disks: ['/', '/var/home', '/var'].map((path) => `/dev/nvme0n1p3 1000 600 400 60% ${path}`),
      },
      ['/var 60%'],
    ],
    [
      'Proxmox',
      {
        mounts: ['ext4 rw /', 'fuse rw /etc/pve', 'nfs4 rw /mnt/pve/backup'],
        disks: [
          ROOT_ROW,
          '/dev/fuse 131072 20 131052 1% /etc/pve',
          'nas:/backup 1000 910 90 91% /mnt/pve/backup',
        ],
      },
      ['/mnt/pve/backup 91%', '/ 20%'],
    ],
    [
      'ZFS datasets that share a pool',
      {
        mounts: ['zfs rw /mnt/tank', 'zfs rw /mnt/tank/a', 'zfs rw /mnt/tank/b'],
        disks: [
          'tank 100128 128 100000 1% /mnt/tank',
          'tank/a 550000 450000 100000 82% /mnt/tank/a',
          'tank/b 549872 449872 100000 82% /mnt/tank/b',
        ],
      },
      ['/mnt/tank 90%'],
    ],
    [
      'a ZFS pool that snapshots and volumes fill',
      {
        mounts: ['zfs rw /', 'zfs rw /rpool'],
        disks: ['rpool/ROOT/pve-1 60000 10000 50000 17% /', 'rpool 50128 128 50000 1% /rpool'],
        zfsPools: ['rpool\t972800000\t51200000'],
      },
      ['/ 95%'],
    ],
    [
      'a ZFS dataset with a quota',
      {
        mounts: ['zfs rw /tank', 'zfs rw /tank/mail'],
        disks: ['tank 900128 128 900000 1% /tank', 'tank/mail 10000 9700 300 97% /tank/mail'],
        zfsPools: ['tank\t102400000\t921600000'],
      },
      ['/tank/mail 97%', '/tank 10%'],
    ],
    [
      'macOS',
      {
        mounts: [
          'apfs ro /',
          'apfs rw /System/Volumes/VM',
          'apfs rw /System/Volumes/Data',
          'hfs ro /Volumes/Setup',
        ],
        disks: [
          '/dev/disk3s1s1 1000 100 80 56% /',
          '/dev/disk3s6 1000 20 80 20% /System/Volumes/VM',
          '/dev/disk3s5 1000 400 80 84% /System/Volumes/Data',
          '/dev/disk6s2 1000 940 60 94% /Volumes/Setup',
        ],
      },
      ['/System/Volumes/Data 92%'],
    ],
  ])('lists the disks of %s', (_name, sections, expected) => {
    expect(listDisks(sections)).toEqual(expected);
  });
});

describe('listResourceWarnings', () => {
  it.each<[string, Lines, string[]]>([
    [
      'inodes on Linux',
      { disks: [ROOT_ROW], inodes: ['/dev/sda1 65536 65536 0 100% /'] },
      ['Disk / has used 100% of its inodes'],
    ],
    [
      'inodes on BSD',
      { disks: [ROOT_ROW], inodes: ['/dev/ada0p2 1000000 200000 800000 20% 9600 400 96% /'] },
      ['Disk / has used 96% of its inodes'],
    ],
    ['a filesystem without inodes', { disks: [ROOT_ROW], inodes: ['/dev/sda1 0 0 0 - /'] }, []],
    [
      'a filesystem that invents its inodes',
      { mounts: ['exfat rw /'], disks: [ROOT_ROW], inodes: ['/dev/sda1 500 500 0 100% /'] },
      [],
    ],
    [
      'a root that turned read-only',
      { mounts: ['ext4 failed /'], disks: [ROOT_ROW] },
      ['Disk / is read-only'],
    ],
    [
      'a hanging mount',
      { disks: [ROOT_ROW], unresponsiveMounts: ['/mnt/nas'] },
      ['Disk /mnt/nas is not responding'],
    ],
    [
      'a server that waits for its storage',
      {
        cpuCount: ['4'],
        load: ['48.10 40.02 21.50 1/512 900'],
        cpu: ['cpu  0 0 0 0 0 0 0 0', 'cpu  4 0 4 4 388 0 0 0'],
      },
      ['Load is 48 on 4 cores', 'CPU waits for storage 97% of the time'],
    ],
    ['a busy server that keeps up', { cpuCount: ['4'], load: ['5.20 4.10 3.00 5/512 900'] }, []],
  ])('describes %s', (_name, sections, expected) => {
    expect(listWarnings(sections)).toEqual(expected);
  });
});
