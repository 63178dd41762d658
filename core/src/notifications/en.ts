import type { Direction } from '../money';

/** The parts of a sentence, already written out in its language. */
export interface Parts {
  name: string;
  other: string;
  title: string;
  item: string;
  text: string;
  total: string;
  cash: string;
  prices: string;
  ticked: string;
  /** What changes hands, whichever way. */
  amount: string;
}

type Sentence = (parts: Parts) => string;
type ByDirection = Record<Direction, Sentence>;

export interface Phrases {
  deletedUser: string;
  deletedTask: string;
  test: string;
  /** Joins sentences. One that stands alone has no full stop. */
  join(sentences: string[]): string;
  kinds: Record<
    | 'assigned'
    | 'submitted'
    | 'queried'
    | 'taken'
    | 'left'
    | 'cancelled'
    | 'changed'
    | 'joined'
    | 'asked'
    | 'answered',
    Sentence
  >;
  /** What `asked` and `answered` say once their text has been blanked. */
  blanked: Record<'asked' | 'answered', Sentence>;
  own: Record<'cancelled' | 'left' | 'queried', Sentence>;
  submittedWithCash: ByDirection;
  paid: ByDirection;
  closed: ByDirection;
  kept: Record<'ticked' | 'prices' | 'total' | 'yourTotal' | 'cash', Sentence>;
}

export const en: Phrases = {
  deletedUser: 'Deleted user',
  deletedTask: 'a deleted task',
  test: 'It works. Errand will reach you here while it is closed.',
  join: (sentences) => sentences.join('. ') + (sentences.length > 1 ? '.' : ''),
  kinds: {
    assigned: (p) => `${p.name} asked you to buy ${p.title}`,
    submitted: (p) => `${p.name} submitted ${p.total} for ${p.title}`,
    queried: (p) => `${p.name} queried your total for ${p.title}`,
    taken: (p) => `${p.name} took ${p.title}`,
    left: (p) => `${p.name} is no longer the buyer of ${p.title}`,
    cancelled: (p) => `${p.name} withdrew ${p.title}`,
    changed: (p) => `${p.name} changed ${p.title}`,
    joined: (p) => `${p.name} accepted your invitation to ${p.title}`,
    asked: (p) => `${p.name} asks about ${p.item} in ${p.title}: ${p.text}`,
    answered: (p) => `${p.name} answered about ${p.item} in ${p.title}: ${p.text}`,
  },
  blanked: {
    asked: (p) => `${p.name} had a question about ${p.title}`,
    answered: (p) => `${p.name} answered your question on ${p.title}`,
  },
  own: {
    cancelled: (p) => `You withdrew ${p.title} from ${p.other}`,
    left: (p) => `You handed ${p.title} back to ${p.other}`,
    queried: (p) => `You reopened ${p.title}, whose buyer had left`,
  },
  submittedWithCash: {
    pay: (p) => `You gave ${p.cash}, so you pay ${p.amount}`,
    return: (p) => `You gave ${p.cash}, so ${p.name} returns ${p.amount}`,
    even: () => 'That is exactly what you gave, so nothing changes hands',
  },
  paid: {
    pay: (p) => `${p.name} paid you ${p.amount} for ${p.title}`,
    return: (p) => `${p.name} got ${p.amount} back from you for ${p.title}`,
    even: (p) => `${p.name} accepted ${p.total} for ${p.title}, with nothing to pay`,
  },
  closed: {
    pay: (p) => `${p.name} received your payment of ${p.amount} for ${p.title}`,
    return: (p) => `${p.name} confirmed returning ${p.amount} for ${p.title}`,
    even: (p) => `${p.name} confirmed that ${p.title} is settled, with nothing to pay`,
  },
  kept: {
    ticked: (p) => `Items ticked: ${p.ticked}`,
    prices: (p) => `Prices so far: ${p.prices}`,
    total: (p) => `The last total was ${p.total}`,
    yourTotal: (p) => `Your last total was ${p.total}`,
    cash: (p) => `Cash given: ${p.cash}`,
  },
};
