import { isPlainObject } from 'es-toolkit/predicate';
import Joi from 'joi';
import { type Kind, put, type RecordByKind } from '../records/change';
import { createDayLogVersion } from '../records/dayLogVersions';
import { hashJson } from '../records/json';
import { mergeVersions } from '../records/merge';
import { getRecordKey, type Version } from '../records/version';
import { InputError } from '../validation/inputError';
import { idRule, timestampRule } from '../validation/rules';
import { createValueValidator, validateInput } from './fieldValidator';
import { addImpliedRecords, type RawRecord, type RawSections } from './impliedRecords';
import { FILE_MAX_BYTES, isNestedTooDeeply } from './jsonLimits';
import { FORMAT_VERSION, isSingle, KIND_WORDS, KINDS, type PlanFile, SECTIONS } from './planFile';
import { readHiddenVersions, readRevisions } from './readHistory';
import { UNKNOWN_TIME } from './recordSchemas';
import { checkReferences } from './references';
import { runAllSteps, type Steps } from './steps';
import { validateRecord } from './validateRecord';

interface Envelope extends Omit<PlanFile, 'versions'>, RawSections {
  history: { revisions: unknown[]; hidden: unknown[] };
}

const validateEnvelope = createValueValidator<Envelope>(
  Joi.object({
    kind: Joi.valid('database', 'meal').required(),
    exportedAt: timestampRule.default(UNKNOWN_TIME),
    planId: idRule.allow(null).default(null),
    ...Object.fromEntries(
      KINDS.map((kind) => [
        SECTIONS[kind],
        (isSingle(kind) ? Joi.object() : Joi.array().items(Joi.object()).default([])).empty(null),
      ]),
    ),
    history: Joi.object({ revisions: Joi.array().default([]), hidden: Joi.array().default([]) })
      .empty(null)
      .default(),
  }),
);

/** One version for each record in the file's sections. */
function* readShownVersions(envelope: Envelope): Steps<Version[]> {
  const { exportedAt, history } = envelope;
  const revisions = yield* readRevisions(history.revisions);
  const sections = addImpliedRecords(envelope, exportedAt);

  function createVersion(kind: Kind, raw: RawRecord, data: RecordByKind[Kind]): Version {
    if ('marks' in data) return createDayLogVersion(data);
    const { id } = put(kind, data);
    const revision = revisions.get(getRecordKey({ kind, id }));
    if (revision && revision.sum === hashJson(raw)) {
      const { rev, replaces, editedAt } = revision;
      return { kind, id, rev, replaces, editedAt, deleted: false, data };
    }
    // Written or edited by another program. Every device that reads it derives the same rev.
    const rev = hashJson(revision ? [revision.rev, data] : data);
    const replaces = revision ? [revision.rev, ...revision.replaces] : [];
    return { kind, id, rev, replaces, editedAt: exportedAt, deleted: false, data };
  }

  const versions: Version[] = [];
  for (const kind of KINDS) {
    const ids = new Set<string>();
    for (const [index, raw] of [sections[SECTIONS[kind]] ?? []].flat().entries()) {
      const position = isSingle(kind) ? undefined : index + 1;
      const version = createVersion(kind, raw, validateRecord(kind, raw, 'The file’s', position));
      if (ids.has(version.id))
        throw new InputError(
          `Two ${KIND_WORDS[kind][1]} in the file have the same id, ${version.id}.`,
        );
      ids.add(version.id);
      versions.push(version);
      yield;
    }
  }
  return versions;
}

export function checkFormatVersion(json: unknown): void {
  const formatVersion: unknown = isPlainObject(json) ? json.formatVersion : undefined;
  if (typeof formatVersion === 'number' && formatVersion > FORMAT_VERSION) {
    throw new InputError('Update the app to open this file');
  }
  if (formatVersion !== FORMAT_VERSION)
    throw new InputError('This file was not made by Meal Supplement Planner.');
}

/** Validates the whole file, so that nothing has to be refused once writing has begun. */
function* parseInSteps(json: unknown): Steps<PlanFile> {
  checkFormatVersion(json);
  const envelope = validateInput(validateEnvelope, json, () => 'The file');
  const { kind, exportedAt, planId, history } = envelope;
  const shownVersions = yield* readShownVersions(envelope);
  const versions = mergeVersions(shownVersions, yield* readHiddenVersions(history.hidden));
  checkReferences(versions, versions, 'file');
  return { kind, exportedAt, planId, versions };
}

export function parsePlanFile(json: unknown): PlanFile {
  return runAllSteps(parseInSteps(json));
}

export function checkPlanSize(sizeBytes: number): void {
  if (sizeBytes > FILE_MAX_BYTES)
    throw new InputError('This file is too large: a plan can be at most 50 MB.');
}

function parseJson(fileText: string): unknown {
  checkPlanSize(fileText.length);
  // `trim` also removes a byte order mark.
  const text = fileText.trim();
  if (text === '') throw new InputError('This file is empty.');
  if (isNestedTooDeeply(text)) throw new InputError('This file is nested too deeply to be a plan.');
  try {
    return JSON.parse(text);
  } catch {
    throw new InputError(
      text.startsWith('{')
        ? 'This file is cut short or damaged. Ask for it again.'
        : 'This is not a plan or meal file.',
    );
  }
}

export function* readPlanFileInSteps(text: string): Steps<PlanFile> {
  const json = parseJson(text);
  yield;
  return yield* parseInSteps(json);
}

export function readPlanFile(text: string): PlanFile {
  return runAllSteps(readPlanFileInSteps(text));
}
