import { expect, it } from 'vitest';
import { possibleScore, scoreBand, type Qualifier } from '../src';

const question = (type: Qualifier['type'], weights: number[] = []) => ({ type, weights }) as Qualifier;

it('adds up the best answer to each question', () => {
  const qualifiers = [
    question('single', [10, 20, -5]),
    question('single', [-1, -2]),
    question('multi', [3, 2, -4]),
    question('rating'),
    question('text', [9]),
  ];
  expect(possibleScore({ qualifiers })).toBe(30);
});

it('bands a score by thirds, and leaves no points unjudged', () => {
  const bands = [-5, 0, 9, 10, 19, 20, 45].map((score) => scoreBand(score, 30));
  expect(bands).toEqual(['cold', null, 'cold', 'warm', 'warm', 'hot', 'hot']);
  expect(scoreBand(5, 0)).toBeNull();
});
