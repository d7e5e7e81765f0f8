import type { Matter, Target } from './types';

type Asked = readonly [Target, Matter];

const SIMPLE_TOPICS = {
  self: ['self', 'general'],
  health: ['self', 'illness'],
  travel: ['self', 'trouble'],
  dispute: ['self', 'trouble'],
  career: ['officer', 'gain'],
  examination: ['officer', 'gain'],
  money: ['wealth', 'gain'],
  lost: ['wealth', 'gain'],
  relationship: ['other', 'gain'],
  husband: ['officer', 'gain'],
  wife: ['wealth', 'gain'],
  pregnancy: ['offspring', 'general'],
  parents: ['parents', 'general'],
  home: ['parents', 'general'],
  children: ['offspring', 'general'],
  friends: ['siblings', 'general'],
  other: ['other', 'general'],
} as const satisfies Record<string, Asked>;

type SimpleTopic = keyof typeof SIMPLE_TOPICS;
export const SIMPLE_TOPIC_IDS = Object.keys(SIMPLE_TOPICS) as SimpleTopic[];

/** Each is also the topic that asks about that person in general. */
export const OTHER_PEOPLE = ['parents', 'husband', 'wife', 'children', 'friends', 'other'] as const;
export const PEOPLE = ['self', ...OTHER_PEOPLE] as const;
export type Person = (typeof PEOPLE)[number];

export type Topic =
  SimpleTopic | `return-${Exclude<Person, 'self'>}` | `illness-${Person}-${'recent' | 'long'}`;

/** A topic without its whose and how long. */
export type Subject = SimpleTopic | 'return';

interface Meaning {
  subject: Subject;
  /** The person or thing that the useful spirit stands for. */
  about: SimpleTopic;
  matter: Matter;
}

const MEANINGS = Object.fromEntries([
  ...Object.entries(SIMPLE_TOPICS).map(([id, [, matter]]) => [
    id,
    { subject: id, about: id, matter },
  ]),
  ...OTHER_PEOPLE.map((about) => [
    `return-${about}`,
    { subject: 'return', about, matter: 'return' },
  ]),
  ...PEOPLE.flatMap((about) => [
    [`illness-${about}-recent`, { subject: 'health', about, matter: 'recentIllness' }],
    [`illness-${about}-long`, { subject: 'health', about, matter: 'longIllness' }],
  ]),
]) as Record<Topic, Meaning>;

export const TOPICS = Object.keys(MEANINGS) as [Topic, ...Topic[]];

const meaningOf = (topic: Topic | null) => MEANINGS[topic ?? 'self'];

export const subjectOf = (topic: Topic | null) => meaningOf(topic).subject;
export const aboutOf = (topic: Topic | null) => meaningOf(topic).about;
export const matterOf = (topic: Topic | null) => meaningOf(topic).matter;
export const targetOf = (topic: Topic | null): Target => SIMPLE_TOPICS[aboutOf(topic)][0];

/** On these the app names no date and sends the reader to a doctor. */
export const isMedical = (topic: Topic | null) =>
  subjectOf(topic) === 'health' || topic === 'pregnancy';
