import type { Qualifier, QualifierType } from './qualifier';

const STARTERS: [label: string, type: QualifierType, weights: Record<string, number>][] = [
  ['Level of interest', 'rating', {}],
  [
    'When do they plan to buy?',
    'single',
    { 'Within 3 months': 10, 'Within a year': 5, Later: 2, 'No plans': 0 },
  ],
  ['Budget', 'single', { Approved: 10, Planned: 5, None: 0 }],
  ['Role in the decision', 'single', { Decides: 10, Advises: 5, 'Not involved': 0 }],
  ['Next step', 'multi', { Quote: 5, Demo: 5, Call: 3, 'Send information': 1 }],
];

export const starterQuestions = (newId: () => string): Qualifier[] =>
  STARTERS.map(([label, type, weights]) => ({
    id: newId(),
    label,
    type,
    options: Object.keys(weights),
    weights: Object.values(weights),
    required: false,
  }));
