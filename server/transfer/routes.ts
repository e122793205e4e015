import multipart from "@fastify/multipart";
import { isEditorOf } from "@wassertrupp/domain/access";
import { municipalityIdSchema } from "@wassertrupp/domain/schemas/common";
import {
  importChoicesSchema,
  importReviewSchema,
  inventoryItemSchema,
  type ImportChoices,
} from "@wassertrupp/domain/schemas/transfer";
import {
  EXPORT_FORMATS,
  EXPORT_MIME_TYPES,
  exportName,
  MAX_IMPORT_BYTES,
} from "@wassertrupp/domain/transfer";
import type { FastifyReply, FastifyRequest } from "fastify";
import * as z from "zod";
import { forbidden, invalid } from "../http/refusal";
import type { Routes } from "../http/routes";
import { ImportProblem } from "./formats/table";
import { inOwnProcess, refusalOf } from "./inOwnProcess";
import { inventoryJson } from "./inventory";
import { standBy } from "./spareProcess";
import type { ImportTask } from "./transferProcess";

const LIST_LENGTH = 1000;
const UPLOAD = "Multipart: `file`, and optionally `choices`, the JSON of a mapping file.";

const ofMunicipality = z.object({ municipalityId: municipalityIdSchema });
type Request = FastifyRequest<{ Querystring: { municipalityId: string; fingerprint?: string } }>;

function parseChoices(json: unknown): ImportChoices {
  try {
    return importChoicesSchema.parse(typeof json === "string" ? JSON.parse(json) : json);
  } catch {
    throw invalid({ choices: "invalid" });
  }
}

async function taskFrom(request: Request, apply: boolean): Promise<ImportTask> {
  let bytes: Buffer | undefined;
  let choices: unknown = {};
  try {
    for await (const part of request.parts())
      if (part.type === "file") bytes = await part.toBuffer();
      else if (part.fieldname === "choices") choices = part.value;
  } catch (error) {
    const tooLarge = error instanceof request.server.multipartErrors.RequestFileTooLargeError;
    throw tooLarge ? refusalOf(new ImportProblem("file_too_large")) : invalid({ file: "invalid" });
  }
  if (!bytes) throw invalid({ file: "required" });
  const order = { ...request.query, userId: request.actor.id, apply, listLength: LIST_LENGTH };
  return { bytes, order: { ...order, choices: parseChoices(choices) } };
}

export const transferRoutes: Routes = async (app, { db, settings }) => {
  await app.register(multipart, { limits: { files: 1, fields: 5, fileSize: MAX_IMPORT_BYTES } });
  app.addHook("preHandler", async (request: Request) => {
    if (!isEditorOf(request.actor, request.query.municipalityId)) throw forbidden();
  });

  app.get(
    "/inventory",
    {
      schema: {
        summary: "A municipality's sources in brief, for its editors",
        querystring: ofMunicipality,
        response: { 200: z.object({ sources: z.array(inventoryItemSchema) }) },
      },
    },
    async ({ query }, reply) => {
      const json = await inventoryJson(db, query.municipalityId);
      // Import and export are reached from this list.
      standBy();
      return (reply as FastifyReply).type("application/json").send(json);
    },
  );

  app.get(
    "/exports",
    {
      schema: {
        summary: "A municipality's sources as a file, for its editors",
        querystring: ofMunicipality.extend({ format: z.enum(EXPORT_FORMATS) }),
      },
    },
    async ({ query }, reply) => {
      const file = await inOwnProcess(settings.DATABASE_URL, query);
      const name = exportName(query.municipalityId, query.format);
      return reply
        .type(EXPORT_MIME_TYPES[query.format])
        .header("content-disposition", `attachment; filename="${name}"`)
        .send(file);
    },
  );

  app.post(
    "/imports/preview",
    {
      schema: {
        summary: "What importing a file would do, or what must be decided first",
        description: UPLOAD,
        querystring: ofMunicipality,
        response: { 200: importReviewSchema },
      },
    },
    async (request, reply) => {
      // Each new choice on the screen replaces the preview that is under way.
      const waiting = new AbortController();
      reply.raw.once("close", () => waiting.abort());
      return inOwnProcess(settings.DATABASE_URL, await taskFrom(request, false), waiting.signal);
    },
  );

  app.post(
    "/imports",
    {
      schema: {
        summary: "Import a file, all or nothing",
        description: UPLOAD,
        querystring: ofMunicipality.extend({ fingerprint: z.string().max(64).optional() }),
        response: { 200: importReviewSchema },
      },
    },
    async (request) => {
      const review = await inOwnProcess(settings.DATABASE_URL, await taskFrom(request, true));
      if (review.preview) return review;
      throw invalid(
        Object.fromEntries(review.questions.map(({ about }) => [`choices.${about}`, "required"])),
      );
    },
  );
};
