import { z } from 'zod';
import { idSchema, requiredTextSchema, textSchema } from '../schemas';

export const QUALIFIER_TYPES = ['single', 'multi', 'rating', 'text'] as const;
export type QualifierType = (typeof QUALIFIER_TYPES)[number];

export const MAX_QUALIFIERS = 50;
export const MAX_OPTIONS = 50;

const WEIGHT_RULE = 'A weight is a whole number from -1000 to 1000.';

export const hasOptions = (type: QualifierType) => type === 'single' || type === 'multi';

/** Whether answers given to a question still mean the same once its type has changed. */
export const keepsAnswers = (before: QualifierType, after: QualifierType) =>
  before === after || (before === 'single' && after === 'multi');

/** `weights[i]` and `optionIds[i]` belong to `options[i]`. A qualifier's position is its place in the event's list. */
export const qualifierSchema = z
  .object({
    id: idSchema,
    label: requiredTextSchema(200, 'Write the question.'),
    type: z.enum(QUALIFIER_TYPES),
    options: z.array(requiredTextSchema(200, 'Name the option.')).max(MAX_OPTIONS),
    weights: z.array(z.int(WEIGHT_RULE).min(-1000, WEIGHT_RULE).max(1000, WEIGHT_RULE)).max(MAX_OPTIONS),
    /** Tells a renamed option from a new one. Read it with `optionIdsOf`. */
    optionIds: z.array(textSchema(200)).max(MAX_OPTIONS).optional(),
    required: z.boolean(),
  })
  .refine(({ type, options }) => !hasOptions(type) || options.length > 0, {
    path: ['options'],
    message: 'Add at least one option.',
  })
  .refine(({ options }) => new Set(options).size === options.length, {
    path: ['options'],
    message: 'Two options have the same name.',
  })
  .refine(({ options, weights }) => options.length === weights.length, {
    path: ['weights'],
    message: 'Give each option a weight.',
  });
export type Qualifier = z.infer<typeof qualifierSchema>;

/** An option that was given no id goes by its name. */
export const optionIdsOf = ({ optionIds, options }: Pick<Qualifier, 'optionIds' | 'options'>) =>
  optionIds ?? options;

/** A name that an option had until it was renamed or removed. */
export const formerOptionSchema = z.object({
  qualifierId: idSchema,
  optionId: z.string(),
  name: z.string(),
  weight: z.int(),
  /** The last revision of the questions that showed it. */
  lastRevision: z.int(),
});
export type FormerOption = z.infer<typeof formerOptionSchema>;
