import type { Person } from '@errand/core';
import { useQuery } from '@tanstack/react-query';

import { dayOf } from './days';
import { useFormat, type Format } from './format';
import { friendsQuery } from './server-data/friends';
import { nameOf } from './task-words';

/** A list of friends that release 0.1.0 stored has no `createdAt`. */
type Connected = Person & { createdAt?: string };

const nameKey = ({ displayName }: Person): string => displayName.toLowerCase();

/** Friends who share a name get the day on which they connected, and a number if that is shared. */
export function distinctName(person: Person, friends: Connected[], format: Format): string {
  const namesakes = friends.filter((friend) => nameKey(friend) === nameKey(person));
  const connectedAt = namesakes.find(({ id }) => id === person.id)?.createdAt;
  if (namesakes.length < 2 || !connectedAt) return person.displayName;

  const day = dayOf(connectedAt);
  const thatDay = namesakes
    .filter(({ createdAt }) => createdAt && dayOf(createdAt) === day)
    .map(({ createdAt, id }) => createdAt + id)
    .sort();
  const place = thatDay.indexOf(connectedAt + person.id) + 1;
  const number = thatDay.length > 1 ? ` #${format.number(place)}` : '';
  return `${person.displayName} (${format.shortDay(day)}${number})`;
}

/** Names a person so that two friends with one name are told apart. */
export function useFriendName(): (person: Person | null) => string {
  const format = useFormat();
  const friends = useQuery(friendsQuery).data?.friends ?? [];
  return (person) => (person ? distinctName(person, friends, format) : nameOf(null));
}
