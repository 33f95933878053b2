import { z } from 'zod';

import { MIB } from '@/src/audio/limits';
import { SOURCE_FORMATS } from '@/src/audio/pcm';
import { isLegalName, PROJECT_NAME_LENGTH, REGION_NAME_LENGTH } from './names';
import { inOrder, withUniqueNumbers } from './numbering';

export const LIBRARY_LIMITS = { projects: 12, bytes: 200 * MIB } as const;
export const MAX_REGIONS = 8;
export const DEPTH_DB = { deepest: -60, lightest: -6, initial: -40 } as const;
export const UNDO_DEPTH = 50;

const id = z.string().min(1).max(200);
const count = z.int().positive();
const timestamp = z.iso.datetime();
const peakDb = z.number().nullable();
/** Relative to its store, because iOS moves the app's folders on every update. */
const storedPath = z.string().regex(/^[\w-]+(\/[\w-]+)*\.\w+$/);

const nameOf = (length: number): z.ZodString => z.string().refine((name) => isLegalName(name, length));

const regionSchema = z.object({
  id,
  name: nameOf(REGION_NAME_LENGTH),
  startSec: z.number().min(0),
  endSec: z.number(),
  lowHz: z.number().min(0),
  highHz: z.number(),
  attenuationDb: z.int().min(DEPTH_DB.deepest).max(DEPTH_DB.lightest),
  enabled: z.boolean(),
  /** The region's number, less one. */
  order: z.int(),
});

export const renderInfoSchema = z.object({
  regionsHash: z.string(),
  renderedAt: timestamp,
  processedPath: storedPath,
  removedPath: storedPath,
  peakDbfs: z.object({ original: peakDb, processed: peakDb, removed: peakDb }),
  safetyGainDb: z.number().max(0),
});

/** What a project and its Project.json have in common, in the order in which faults are reported. */
export const portableSchema = z.object({
  name: nameOf(PROJECT_NAME_LENGTH),
  sampleRate: count,
  channels: count,
  frames: count,
  sourceFileName: z.string().min(1).max(4096),
  sourceFormat: z.enum(SOURCE_FORMATS),
  // The length is judged first, so that a huge list is refused without a look at its items.
  regions: z
    .custom<unknown[]>((list) => Array.isArray(list) && list.length <= MAX_REGIONS)
    .pipe(z.array(regionSchema))
    .transform(withUniqueNumbers),
});

export const projectSchema = portableSchema.extend({
  regions: portableSchema.shape.regions.transform(inOrder),
  id,
  createdAt: timestamp,
  updatedAt: timestamp,
  sourcePath: storedPath,
  sourceBytes: count,
  durationSec: z.number().positive(),
  isStudy: z.boolean(),
  lastRender: renderInfoSchema.nullable(),
});

const editSchema = z.object({
  type: z.enum(['add', 'update', 'delete', 'toggle']),
  before: regionSchema.nullable(),
  after: regionSchema.nullable(),
});

export const sessionSchema = z.object({
  project: projectSchema,
  undoStack: z.array(editSchema).max(UNDO_DEPTH),
  redoStack: z.array(editSchema).max(UNDO_DEPTH),
  dirty: z.boolean(),
  savedProjectId: id.nullable(),
});

export type Region = z.infer<typeof regionSchema>;
export type RenderInfo = z.infer<typeof renderInfoSchema>;
export type Portable = z.infer<typeof portableSchema>;
export type Project = z.infer<typeof projectSchema>;
export type EditOp = z.infer<typeof editSchema>;
export type Session = z.infer<typeof sessionSchema>;
export type Signal = keyof RenderInfo['peakDbfs'];
