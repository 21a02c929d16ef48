import Joi from 'joi';

import { referenceList } from '../bible/schemas.js';
import { devotionFields, LIMITS } from '../devotions/schemas.js';
import { date, id, pageQuery, text, uuid } from '../schemas.js';

/** Word's line break is a vertical tab. */
const LINE_END = /\r\n?|\v/g;

/** With one kind of line end, so that an export imports back unchanged. */
const tidied = devotionFields.fork(
  ['title', 'body', 'question', 'prayer'],
  (field) => field.replace(LINE_END, '\n'),
);

/** A devotion that is fit to publish, with its references checked and in the stored spelling. */
export const publishedFields = tidied.keys({
  scriptureRefs: referenceList
    .min(1)
    .max(LIMITS.references)
    .required()
    .messages({
      'array.min': '{#label} needs a passage, such as John 3:16',
      'array.max': '{#label} can list at most {#limit} passages',
    }),
});

const edit = {
  version: Joi.number()
    .integer()
    .min(1)
    .description('The version that the edit started from; none for a new one'),
  sitting: uuid.description(
    'The same for every save of one stretch of editing, whose saves then never conflict with each other',
  ),
};

export const editedFields = publishedFields.keys({
  ...edit,
  replaces: id.description(
    'The devotion that holds this date, which is to become a draft',
  ),
});

/** An autosave: anything may be missing yet, and references stay as typed. */
export const draftFields = devotionFields.keys({
  ...edit,
  title: text(LIMITS.title).allow('').default(''),
  body: text(LIMITS.body).allow('').default(''),
  scriptureRefs: Joi.array()
    .items(text(LIMITS.references * LIMITS.reference))
    .max(LIMITS.references)
    .default([]),
});

export const uuidParams = Joi.object({ id: uuid.required() });

const range = { from: date, to: date };

export const listQuery = pageQuery.keys({
  ...range,
  draft: Joi.boolean(),
  search: text(200)
    .allow('')
    .description('Words of a title, or a book or chapter'),
});

export const calendarQuery = Joi.object({
  month: Joi.string()
    .pattern(/^(19|2\d)\d\d-(0[1-9]|1[0-2])$/)
    .required()
    .messages({
      'string.pattern.base': '{#label} must be a month such as 2027-05',
    }),
});

export const exportQuery = Joi.object(range);

export const importQuery = Joi.object({
  preview: Joi.boolean().description(
    'Says what would happen, and saves nothing',
  ),
  dateOrder: Joi.string().valid('dayFirst', 'monthFirst'),
  encoding: Joi.string().valid('utf-8', 'windows-1252'),
});
