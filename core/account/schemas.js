import Joi from 'joi';

import { text, timeOfDay, zone } from '../schemas.js';
import { PRODUCTS } from '../tiers.js';

import { CODE_LENGTH, NAME_LENGTH } from './limits.js';
import { toE164 } from './phone.js';

const phone = Joi.string()
  .trim()
  .max(40)
  .custom(
    (value, helpers) =>
      (value.startsWith('+') && toE164(value)) ||
      helpers.message(
        '{#label} must be a number with its country code, such as +12025550123',
      ),
  );

const code = Joi.string()
  .trim()
  .pattern(new RegExp(`^\\d{${CODE_LENGTH}}$`))
  .messages({
    'string.pattern.base': `{#label} must be ${CODE_LENGTH} digits`,
  });

const displayName = text(NAME_LENGTH)
  .pattern(/[^\p{C}\p{Z}]/u)
  .pattern(/^\P{Cc}*$/u)
  .messages({
    'string.pattern.base': '{#label} must be one line of visible characters',
  });

export const phoneStart = Joi.object({ phone: phone.required() });

export const phoneProof = phoneStart.keys({
  code: code.required(),
  timezone: zone,
});

export const googleProof = Joi.object({
  idToken: Joi.string().max(8000).required(),
  timezone: zone,
});

/** All that members may change about themselves. */
export const profileChange = Joi.object({
  displayName,
  reminderTime: timeOfDay.allow(null),
  timezone: zone,
});

export const purchase = Joi.object({
  product: Joi.string()
    .valid(...PRODUCTS)
    .required(),
});
