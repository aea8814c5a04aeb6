const MIB = 1024 * 1024;
/** Covers the start of a body, which every HTTP check reads. So only a check with a body condition is refused. */
const FREE_BYTES = 128 * 1024;
const MAX_DEVICE_BYTES = 16 * MIB;
const MAX_TOTAL_BYTES = 96 * MIB;

export interface Reservation {
  /** Returns false when the bytes would exceed the budget of the device or of the instance. */
  reserveBytes: (byteCount: number) => boolean;
  releaseBytes: () => void;
}

/** Bounds the response bodies that checks hold, which a target can keep unfinished until the timeout. */
export function createResponseBudget(): (deviceId: number) => Reservation {
  const bytesByDevice = new Map<number, number>();
  let totalBytes = 0;

  function addBytes(deviceId: number, byteCount: number): void {
    const deviceBytes = (bytesByDevice.get(deviceId) ?? 0) + byteCount;
    if (deviceBytes === 0) bytesByDevice.delete(deviceId);
    else bytesByDevice.set(deviceId, deviceBytes);
    totalBytes += byteCount;
  }

  return function openReservation(deviceId) {
    let receivedBytes = 0;
    let reservedBytes = 0;
    let isReleased = false;
    return {
      reserveBytes(byteCount) {
        receivedBytes += byteCount;
        if (receivedBytes <= FREE_BYTES) return true;
        const deviceBytes = bytesByDevice.get(deviceId) ?? 0;
        if (
          isReleased ||
          deviceBytes + byteCount > MAX_DEVICE_BYTES ||
          totalBytes + byteCount > MAX_TOTAL_BYTES
        )
          return false;
        reservedBytes += byteCount;
        addBytes(deviceId, byteCount);
        return true;
      },
      releaseBytes() {
        isReleased = true;
        addBytes(deviceId, -reservedBytes);
      },
    };
  };
}
