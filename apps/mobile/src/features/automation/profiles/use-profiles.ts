import { isProfileActive, type Profile } from '@uptime/core/automation/profile';

import { queryProfiles } from '../../../database/tables/profiles';
import { PLAN_SETTING } from '../../../engine/context/plan';
import { useLiveQuery, useSetting } from '../../../hooks/use-live-query';

/** Returns the profiles with the `isActive` value that alerts use, or undefined while loading. */
export function useProfiles(): Profile[] | undefined {
  const profiles = useLiveQuery(queryProfiles);
  const plan = useSetting(PLAN_SETTING);
  if (profiles === undefined || plan === undefined) return undefined;
  return profiles.map((profile) => ({ ...profile, isActive: isProfileActive(profile, plan) }));
}
