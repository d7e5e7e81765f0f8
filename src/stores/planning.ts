import type { ActivityId } from '@/core/almanac/activities';
import type { Branch } from '@/core/sexagenary';
import { newId } from '@/services/random';

import { persistedStore } from './persisted';

export const MAX_LABEL = 30;

export interface Person {
  id: string;
  /** The user's own words. It never enters an address. */
  label: string;
  animal: Branch;
  /** False for someone who is remembered, but has no part in the present search. */
  concerned: boolean;
}

/** The form of a person, kept so that leaving it loses nothing. An `id` makes it an edit. */
export interface PersonDraft {
  id: string | null;
  label: string;
  animal: Branch | null;
}

interface Planning {
  people: Person[];
  draft: PersonDraft;
  /** Starred dates, in order. */
  shortlists: Partial<Record<ActivityId, string[]>>;
}

export const NO_DRAFT: PersonDraft = { id: null, label: '', animal: null };

export const isBegun = ({ label, animal }: PersonDraft) => label !== '' || animal !== null;

export const usePlanning = persistedStore<Planning>('planning', {
  people: [],
  draft: NO_DRAFT,
  shortlists: {},
});

export const useConcerned = () =>
  usePlanning(({ people }) => people).filter(({ concerned }) => concerned);

export const animalsOf = (people: Person[]) => people.map(({ animal }) => animal);

export const editDraft = (change: Partial<PersonDraft>) =>
  usePlanning.setState(({ draft }) => ({ draft: { ...draft, ...change } }));

export function savePerson(id: string | null, label: string, animal: Branch) {
  const saved = { id: id ?? newId(), label: label.replace(/\s+/g, ' ').trim(), animal };
  usePlanning.setState(({ people }) => ({
    draft: NO_DRAFT,
    people: people.some((person) => person.id === id)
      ? people.map((person) => (person.id === id ? { ...person, ...saved } : person))
      : [...people, { ...saved, concerned: true }],
  }));
}

export const removePerson = (id: string) =>
  usePlanning.setState(({ people }) => ({
    draft: NO_DRAFT,
    people: people.filter((person) => person.id !== id),
  }));

export const setConcerned = (id: string, concerned: boolean) =>
  usePlanning.setState(({ people }) => ({
    people: people.map((person) => (person.id === id ? { ...person, concerned } : person)),
  }));

const NO_DATES: string[] = [];

export const useShortlist = (activityId: ActivityId) =>
  usePlanning(({ shortlists }) => shortlists[activityId] ?? NO_DATES);

export function setStarred(activityId: ActivityId, date: string, starred: boolean) {
  usePlanning.setState(({ shortlists }) => {
    const others = (shortlists[activityId] ?? []).filter((other) => other !== date);
    const dates = starred ? [...others, date].sort() : others;
    return { shortlists: { ...shortlists, [activityId]: dates } };
  });
}
