import type { Incident } from './incident';

/** The unresolved incidents, indexed so that a batch of transitions takes linear time. */
export interface IncidentIndex {
  /** Adds or replaces `incident`, or removes it when it is resolved. */
  putIncident(incident: Incident): void;
  findByMonitor(monitorId: string): Incident | undefined;
  findParent(incident: Incident): Incident | undefined;
  /** Returns the group's incidents that have no parent. */
  listGroupRoots(groupId: string): Incident[];
  countChildren(parentId: string): number;
}

type Buckets = Map<string | null, Set<Incident>>;

function getBucket(buckets: Buckets, key: string | null): Set<Incident> {
  const bucket = buckets.get(key) ?? new Set();
  buckets.set(key, bucket);
  return bucket;
}

export function createIncidentIndex(incidents: readonly Incident[]): IncidentIndex {
  const incidentsById = new Map<string | null, Incident>();
  const incidentsByMonitorId: Buckets = new Map();
  const rootsByGroupId: Buckets = new Map();
  const childrenByParentId: Buckets = new Map();

  function getBuckets({ monitorId, groupId, parentIncidentId }: Incident): Set<Incident>[] {
    return [
      getBucket(incidentsByMonitorId, monitorId),
      parentIncidentId === null
        ? getBucket(rootsByGroupId, groupId)
        : getBucket(childrenByParentId, parentIncidentId),
    ];
  }

  function putIncident(incident: Incident): void {
    const previous = incidentsById.get(incident.id);
    if (previous !== undefined) getBuckets(previous).forEach((bucket) => bucket.delete(previous));
    incidentsById.delete(incident.id);
    if (incident.resolvedAt !== null) return;
    incidentsById.set(incident.id, incident);
    getBuckets(incident).forEach((bucket) => bucket.add(incident));
  }

  incidents.forEach(putIncident);
  return {
    putIncident,
    findByMonitor: (monitorId) => [...getBucket(incidentsByMonitorId, monitorId)][0],
    findParent: ({ parentIncidentId }) => incidentsById.get(parentIncidentId),
    listGroupRoots: (groupId) => [...getBucket(rootsByGroupId, groupId)],
    countChildren: (parentId) => getBucket(childrenByParentId, parentId).size,
  };
}
