import { instant, text } from "@festival/core/fields";
import { languageOf, type Language } from "@festival/core/language";
import { problems } from "@festival/core/problem";
import { PREFER_CHANGES, type WriteAnswer } from "@festival/core/sync/protocol";
import { parseInput } from "@festival/core/validation";
import type { FastifyInstance, FastifyReply, FastifyRequest } from "fastify";
import { z } from "zod";
import type { Session } from "../accounts/tokens";
import type { Context } from "../context";
import type { Reader } from "../rows/reader";
import { commitOf, readEvent, writeEvent, type Actor } from "../rows/transactions";
import type { Work } from "../rows/work";
import { accessOf, changesFor } from "../sync/commit";
import { once, type Attempt } from "./idempotency";
import { networkOf, type LimitName } from "./limiter";

type Method = "GET" | "POST" | "PUT" | "DELETE";

export interface RouteSpec<Body = unknown, Query = unknown> {
  summary: string;
  body?: z.ZodType<Body>;
  query?: z.ZodType<Query>;
  /** A body that the handler parses itself, described for the API reference. */
  documentedBody?: z.ZodType;
  /** Takes a multipart `file`. */
  upload?: boolean;
  /** A rate limit that holds beside the one on all calls. */
  limit?: LimitName;
}

export interface RouteEntry extends RouteSpec {
  method: Method;
  url: string;
  needs: "nothing" | "account" | "membership";
}

type ParamNames<Path> = Path extends `${string}:${infer Rest}`
  ? Rest extends `${infer Name}/${infer Tail}`
    ? Name | ParamNames<Tail>
    : Rest
  : never;

export interface Call<Path, Body, Query> {
  params: Record<ParamNames<Path>, string>;
  body: Body;
  query: Query;
  language: Language;
  request: FastifyRequest;
  reply: FastifyReply;
}

export interface SignedIn {
  session: Session;
  attempt: Attempt;
}

/** A member's way into an event, for routes that do slow work between transactions. */
export interface EventAccess {
  actor: Actor;
  read<Result>(read: (reader: Reader) => Promise<Result> | Result): Promise<Result>;
  /** Honours Idempotency-Key and Prefer. Call it once, and answer with what it returns. */
  write(
    write: (work: Work) => Promise<unknown>,
    options?: Pick<Actor, "beforeAgreement">,
  ): Promise<unknown>;
}

const headersSchema = z.object({
  "idempotency-key": text(200).optional(),
  "x-edited-at": instant.optional(),
});

/** Declares routes. No handler is reached without the checks that its method names. */
export class Routes {
  /** Every route, for the API reference and the tests that try them all. */
  readonly entries: RouteEntry[] = [];

  constructor(
    private readonly app: FastifyInstance,
    private readonly context: Context,
  ) {}

  anyone<Path extends string, Body, Query>(
    method: Method,
    url: Path,
    spec: RouteSpec<Body, Query>,
    handle: (call: Call<Path, Body, Query>) => unknown,
  ) {
    this.add({ ...spec, method, url, needs: "nothing" }, async (request, reply) => {
      const network = networkOf(request);
      this.context.limiter.count("anonymousCalls", network);
      if (spec.limit) this.context.limiter.count(spec.limit, network);
      return handle(callOf(spec, request, reply));
    });
  }

  signedIn<Path extends string, Body, Query>(
    method: Method,
    url: Path,
    spec: RouteSpec<Body, Query>,
    handle: (call: Call<Path, Body, Query> & SignedIn) => unknown,
  ) {
    this.add({ ...spec, method, url, needs: "account" }, async (request, reply) => {
      const signedIn = await this.identify(request, spec);
      return handle({ ...callOf(spec, request, reply), ...signedIn });
    });
  }

  /** A route below `/events/:id` that reads one snapshot. */
  read<Path extends string, Body, Query>(
    method: Method,
    path: Path,
    spec: RouteSpec<Body, Query>,
    handle: (reader: Reader, call: Call<Path, Body, Query>) => unknown,
  ) {
    this.addToEvent(method, path, spec, (access, request, reply) =>
      access.read((reader) => handle(reader, callOf(spec, request, reply))),
    );
  }

  /** A route below `/events/:id` that is one transaction. */
  write<Path extends string, Body, Query>(
    method: Method,
    path: Path,
    spec: RouteSpec<Body, Query> & Pick<Actor, "beforeAgreement">,
    handle: (work: Work, call: Call<Path, Body, Query>) => unknown,
  ) {
    this.addToEvent(method, path, spec, (access, request, reply) =>
      access.write(async (work) => handle(work, callOf(spec, request, reply)), spec),
    );
  }

  /** A route below `/events/:id` that opens its own transactions: uploads, workers, mail. */
  member<Path extends string, Body, Query>(
    method: Method,
    path: Path,
    spec: RouteSpec<Body, Query>,
    handle: (access: EventAccess, call: Call<Path, Body, Query>) => unknown,
  ) {
    this.addToEvent(method, path, spec, async (access, request, reply) => {
      await access.read(() => undefined);
      return handle(access, callOf(spec, request, reply));
    });
  }

  /** For routes that learn their event some other way than from the path. */
  accessTo(
    eventId: string,
    { session, attempt, request }: SignedIn & { request: FastifyRequest },
  ): EventAccess {
    const { context } = this;
    const actor = {
      eventId,
      ...session,
      editedAt: parseInput(headersSchema, request.headers)["x-edited-at"],
    };
    const wantsChanges = request.headers.prefer === PREFER_CHANGES;
    return {
      actor,
      read: (read) => readEvent(context, actor, read),
      write: (write, options) =>
        writeEvent(
          context,
          { ...actor, beforeAgreement: options?.beforeAgreement },
          async (work) => {
            work.answersAsSynced = wantsChanges;
            const access = accessOf(context.epoch, work.viewer);
            const { answer, repeated } = await once(work.db, { ...attempt, eventId }, async () => ({
              result: (await write(work)) ?? {},
              shown: work.shown,
              access,
            }));
            if (wantsChanges)
              return (
                repeated
                  ? { result: null, changes: null }
                  : {
                      result: answer.result,
                      changes: changesFor(work.viewer, context.epoch, commitOf(work)),
                    }
              ) satisfies WriteAnswer;
            if (repeated && !(await work.stillSees(answer.shown, answer.access === access)))
              throw problems.notFound();
            return answer.result;
          },
        ),
    };
  }

  private async identify(request: FastifyRequest, spec: RouteSpec): Promise<SignedIn> {
    const { tokens, limiter } = this.context;
    const session = await tokens
      .authenticate(request.headers.authorization?.replace(/^Bearer /i, ""))
      .catch((error: unknown) => {
        limiter.count("anonymousCalls", networkOf(request));
        throw error;
      });
    limiter.count("calls", session.userId);
    const limit = spec.upload ? "uploads" : spec.limit;
    if (limit) limiter.count(limit, session.userId);
    const key = parseInput(headersSchema, request.headers)["idempotency-key"];
    return {
      session,
      attempt: { userId: session.userId, key, request: `${request.method} ${request.url}` },
    };
  }

  private addToEvent(
    method: Method,
    path: string,
    spec: RouteSpec,
    handle: (access: EventAccess, request: FastifyRequest, reply: FastifyReply) => unknown,
  ) {
    this.add(
      { ...spec, method, url: `/events/:id${path}`, needs: "membership" },
      async (request, reply) => {
        const signedIn = await this.identify(request, spec);
        return handle(
          this.accessTo(paramsOf(request).id ?? "", { ...signedIn, request }),
          request,
          reply,
        );
      },
    );
  }

  private add(
    entry: RouteEntry,
    handler: (request: FastifyRequest, reply: FastifyReply) => Promise<unknown>,
  ) {
    this.entries.push(entry);
    this.app.route({ method: entry.method, url: entry.url, handler });
  }
}

/** Ids are stored in lower case, and no database takes a NUL. */
function paramsOf(request: FastifyRequest): Record<string, string> {
  const params = Object.entries(request.params as Record<string, string>);
  return Object.fromEntries(
    params.map(([name, value]) => [name, value.toLowerCase().replaceAll("\0", "\uFFFD")]),
  );
}

function callOf<Path, Body, Query>(
  spec: RouteSpec<Body, Query>,
  request: FastifyRequest,
  reply: FastifyReply,
): Call<Path, Body, Query> {
  return {
    params: paramsOf(request) as Record<ParamNames<Path>, string>,
    body: (spec.body && parseInput(spec.body, request.body ?? {})) as Body,
    query: (spec.query && parseInput(spec.query, request.query)) as Query,
    language: languageOf(request.headers["accept-language"]),
    request,
    reply,
  };
}
