import Joi from 'joi';
import { createDayLogTombstone } from '../records/dayLogVersions';
import { getRecordKey, type Version } from '../records/version';
import { InputError } from '../validation/inputError';
import { idRule, textRule, timestampRule } from '../validation/rules';
import { createObjectValidator, FieldError, validateInput } from './fieldValidator';
import { isSingle, KINDS, type Revision } from './planFile';
import { mapInSteps, type Steps } from './steps';
import { validateRecord } from './validateRecord';

const ANCESTRY_RULES = {
  kind: Joi.valid(...KINDS).required(),
  // A day log's id is its person's id and a date, which can exceed the length of `idRule`.
  id: textRule.required(),
  rev: idRule.required(),
  replaces: Joi.array().items(idRule).required(),
  editedAt: timestampRule.required(),
};

const validateRevision = createObjectValidator<Revision>({
  ...ANCESTRY_RULES,
  sum: Joi.string().required(),
});

const validateVersionFields = createObjectValidator<Version>({
  ...ANCESTRY_RULES,
  deleted: Joi.boolean().required(),
  data: Joi.object().allow(null).default(null),
});

function validateHiddenVersion(raw: unknown): Version {
  const version = validateVersionFields(raw);
  const { kind, id, replaces, deleted, editedAt, data } = version;
  if (isSingle(kind) && id !== kind) throw new FieldError(`must be ${kind}`, ['id']);
  if (kind === 'dayLog') {
    if (!deleted) throw new FieldError('must be true', ['deleted']);
    return createDayLogTombstone(id, replaces, editedAt);
  }
  if (deleted && kind !== 'food' && kind !== 'meal') return { ...version, data: null };
  const prefix = deleted ? 'The file’s deleted' : 'A second version of the file’s';
  return { ...version, data: validateRecord(kind, data && { ...data, id }, prefix) };
}

/** Validates `history.revisions` and indexes them by record key. */
export function* readRevisions(entries: readonly unknown[]): Steps<Map<string, Revision>> {
  const revisions = yield* mapInSteps(entries, (entry, index) =>
    validateInput(validateRevision, entry, () => `The file’s history entry ${index + 1}`),
  );
  return new Map(revisions.map((revision) => [getRecordKey(revision), revision]));
}

/** Validates `history.hidden`: the tombstones and the heads that are not shown. */
export function* readHiddenVersions(entries: readonly unknown[]): Steps<Version[]> {
  const versions = yield* mapInSteps(entries, (entry, index) =>
    validateInput(validateHiddenVersion, entry, () => `The file’s hidden entry ${index + 1}`),
  );
  const dayLogIds = versions.filter(({ kind }) => kind === 'dayLog').map(({ id }) => id);
  if (new Set(dayLogIds).size < dayLogIds.length)
    throw new InputError('Two deleted days of ticks in the file have the same id.');
  return versions;
}
