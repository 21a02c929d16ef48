import Joi from 'joi';

import { referenceList } from '../bible/schemas.js';
import { DAY, MINUTE } from '../dates.js';
import {
  id,
  instant,
  pageQuery,
  text,
  tier,
  webAddress,
  zone,
} from '../schemas.js';

import { EVENT_TYPES } from './rules.js';

const MAX_DAYS = 14;
export const MAX_MINUTES = (MAX_DAYS * DAY) / MINUTE;

/** A number that staff type, refused in everyday words. */
export const amount = Joi.number().messages({
  'number.min': '{#label} must be at least {#limit}',
  'number.max': '{#label} can be at most {#limit}',
  'number.integer': '{#label} must be a whole number',
});

const optional = (schema) => schema.empty('').allow(null).default(null);

export const eventFields = {
  type: Joi.string()
    .valid(...EVENT_TYPES)
    .required(),
  title: text(120).required(),
  description: text(4000).allow('').empty(null).default(''),
  passages: referenceList.empty(null).default([]),
  handout: text(50_000).allow('').empty(null).default(''),
  startsAt: instant.required(),
  endsAt: instant.required(),
  timezone: zone.required(),
  venue: optional(text(300)),
  meetingUrl: optional(webAddress),
  capacity: optional(amount.integer().min(1).max(1_000_000)),
  minTier: tier.empty(null),
};

function endsAfterStart(event, helpers) {
  const length = Date.parse(event.endsAt) - Date.parse(event.startsAt);
  if (length <= 0) {
    return helpers.message('endsAt must be after startsAt');
  }
  return length > MAX_DAYS * DAY
    ? helpers.message(`An event can last at most ${MAX_DAYS} days`)
    : event;
}

export const eventSchema = Joi.object(eventFields).custom(endsAfterStart);

/** `version` is the one that the editor opened; a save over a newer one is refused. */
export const editSchema = eventSchema.keys({ version: Joi.number().integer() });

export const weeks = amount.integer().min(2).max(52);

/** The fields of a course's first class, and how many weeks it runs. */
export const courseSchema = eventSchema.keys({ weeks: weeks.required() });

/** Whether a change to a course's class also applies to those after it. */
export const scopeQuery = Joi.object({
  scope: Joi.string().valid('one', 'following').default('one'),
});

export const listQuery = pageQuery.keys({
  type: eventFields.type.optional(),
  when: Joi.string()
    .valid('upcoming', 'past')
    .description('Past events come latest first'),
  inPerson: Joi.boolean().description('Only events with a venue'),
  from: instant.description('The earliest start'),
  to: instant.description('The first start to leave out'),
});

export const checkInSchema = Joi.object({
  ticketCode: Joi.string().trim().max(4000).required(),
  eventId: id.empty(null),
});

export const registrantQuery = Joi.object({ q: text(200).required() });
