import { isBlank } from '#common/blank-text.js';
import { lengthProblem, LIMITS } from '#common/limits.js';
import { formatCount } from '#common/numbers.js';
import { z } from 'zod';

// Building blocks for routes' input schemas. A value of the wrong type is a malformed call. A
// broken `rule` is the user's mistake, and the dispatcher answers it with the rule's own message.

/** A check for `superRefine`. `problemOf` returns a message, or nothing for a good value. */
export function rule(problemOf) {
  return (value, context) => {
    const message = problemOf(value);
    if (message)
      context.addIssue({ code: 'custom', message });
  };
}

const CONTROL_CHARACTERS = /[^\P{Cc}\n\t]/gu;

// Normalizing sorts the marks on a letter, which takes minutes for a few hundred thousand of them.
const MOST_MARKS = 100;
const TOO_MANY_MARKS = new RegExp(`(?<!\\p{M})\\p{M}{${MOST_MARKS + 1}}`, 'u');

function tidy(text) {
  return text.toWellFormed()
    .replace(/\r\n?/g, '\n')
    .replace(CONTROL_CHARACTERS, '')
    .normalize('NFC')
    .trim();
}

function typedText(label, { limit, whenBlank, clean }) {
  function problemAsSent(text) {
    // Text that no tidying could bring under the limit is refused before any work is spent on it.
    if (text.length > limit * 50)
      return lengthProblem(label, text, limit);
    if (TOO_MANY_MARKS.test(text.replace(CONTROL_CHARACTERS, '')))
      return `${label} can have at most ${MOST_MARKS} accents on one letter`;
    return '';
  }

  function problemOnceClean(text) {
    if (whenBlank && isBlank(text))
      return whenBlank;
    return lengthProblem(label, text, limit);
  }

  return z.string()
    .superRefine(rule(problemAsSent))
    .transform(clean)
    .superRefine(rule(problemOnceClean));
}

/** Text of several lines. With `whenBlank`, blank text is refused with that message. */
export function text(label, { limit = LIMITS.textLength, whenBlank } = {}) {
  return typedText(label, { limit, whenBlank, clean: tidy });
}

/** A name, a title or a search: one line. */
export function line(label, { whenBlank } = {}) {
  const clean = value => tidy(value).replace(/[\n\t]+/g, ' ');
  return typedText(label, { limit: LIMITS.nameLength, whenBlank, clean });
}

/** The id of something that should exist. One of any other shape is simply not found. */
export const id = z.string().max(200);

/** An id that the client made for something new. */
export const newId = z.guid();

export const pictureUrl = z.string().max(2000);

/** Checks the length before any item: the report on each wrong item takes kilobytes of memory. */
export function list(item, limit, whenLonger) {
  const isTooLong = value => Array.isArray(value) && value.length > limit;
  return z.unknown()
    .superRefine(rule(value => (isTooLong(value) ? whenLonger : '')))
    .pipe(z.array(item));
}

const TOO_MANY_IDS = `A list can hold at most ${formatCount(LIMITS.idsPerList)} ids`;

export const idList = list(id, LIMITS.idsPerList, TOO_MANY_IDS);

/** For a field that may be left out or sent as null. */
export function optional(schema, fallback) {
  return schema.nullish().transform(value => value ?? fallback);
}
