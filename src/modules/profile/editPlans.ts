import { freeName } from './freeName';
import type { NamedPlan, Plan, Profile } from './types';

const nextPlanId = ({ otherPlans }: Profile): number => Math.max(0, ...otherPlans.map(({ id }) => id)) + 1;

export function withNewPlan(profile: Profile, name: string, plan: Plan): Profile {
  const names = profile.otherPlans.map(other => other.name);
  const added = { id: nextPlanId(profile), name: freeName(name, names), plan };
  return { ...profile, otherPlans: [...profile.otherPlans, added] };
}

export const withChangedPlan = (profile: Profile, id: number, change: (other: NamedPlan) => NamedPlan): Profile => ({
  ...profile,
  otherPlans: profile.otherPlans.map(other => (other.id === id ? change(other) : other)),
});

/** A plan that still has the name that a choice gave it, perhaps with a number, takes the choice's new name. */
export function withRenewedName(profile: Profile, id: number, formerName: string, name: string): Profile {
  const taken = profile.otherPlans.filter(other => other.id !== id).map(other => other.name);
  return withChangedPlan(profile, id, other =>
    [other.name, other.name.replace(/ \d+$/, '')].includes(formerName)
      ? { ...other, name: freeName(name, taken) }
      : other,
  );
}

export const withoutPlan = (profile: Profile, id: number): Profile => ({
  ...profile,
  otherPlans: profile.otherPlans.filter(other => other.id !== id),
});

/** The plan that was the main one is kept beside it, under `formerName`. */
export function withMainPlan(profile: Profile, id: number, formerName: string): Profile {
  const chosen = profile.otherPlans.find(other => other.id === id);
  if (!chosen) return profile;
  return { ...withoutPlan(withNewPlan(profile, formerName, profile.plan), id), plan: chosen.plan };
}
