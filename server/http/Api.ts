import type { FastifyInstance, FastifyReply, FastifyRequest } from 'fastify';
import type { AnyObjectSchema, InferType } from 'yup';
import { Refusal } from '../../utils/model/errors';
import { isId } from '../../utils/model/fields';
import { CURSOR_HEADER, TIME_HEADER } from '../../utils/model/live';
import { parseInput } from '../../utils/model/parseInput';
import type { Membership } from '../../utils/model/people';
import { bearerToken, needsAccount, requireSession, type Session } from '../accounts/sessions';
import { admit, type Need } from '../book/admit';
import type { Draft } from '../book/Draft';
import type { EventBook } from '../book/EventBook';
import { cursorFor } from '../book/serialise';
import type { Context } from '../context';
import { RawJson } from './RawJson';
import { Repeats } from './Repeats';

export { RawJson };

type Method = 'GET' | 'POST' | 'PUT' | 'PATCH' | 'DELETE';
type Route = `${Method} /api/${string}`;
type EventRoute = `${Method} /api/events/:eventId${string}`;

interface Spec<S> {
  summary: string;
  body?: S;
  bodyLimit?: number;
  query?: string[];
  /** The body is a multipart upload, which the handler reads itself. */
  upload?: boolean;
  /** Outside an event, a personal link's token is refused unless this is set. */
  forLinks?: boolean;
}

export interface RouteInfo extends Spec<AnyObjectSchema> {
  method: Method;
  path: string;
  needs: Need | 'nothing' | 'sign-in';
}

interface Call<S extends AnyObjectSchema> {
  request: FastifyRequest;
  reply: FastifyReply;
  body: InferType<S>;
  param(name: string): string;
  query(name: string): string | null;
}

type SignedInCall<S extends AnyObjectSchema> = Call<S> & { session: Session; userId: string };
type MemberCall<S extends AnyObjectSchema> = SignedInCall<S> & { me: Membership };

/**
 * Declares routes. Each kind of route checks its caller before it looks at the input, so no handler can
 * forget to. A handler returns the reply's content, or nothing for 204, and refuses by throwing a Refusal.
 */
export class Api {
  readonly routes: RouteInfo[] = [];
  private readonly repeats: Repeats;

  constructor(
    readonly app: FastifyInstance,
    private readonly context: Context,
  ) {
    this.repeats = new Repeats(context);
  }

  open<S extends AnyObjectSchema>(route: Route, spec: Spec<S>, handle: (call: Call<S>) => unknown): void {
    this.add(route, { ...spec, needs: 'nothing' }, (call) => handle({ ...call, body: readBody(spec, call) }));
  }

  signedIn<S extends AnyObjectSchema>(
    route: Route,
    spec: Spec<S>,
    handle: (call: SignedInCall<S>) => unknown,
  ): void {
    this.add(route, { ...spec, needs: 'sign-in' }, (call) => handle({ ...call, body: readBody(spec, call) }));
  }

  /** For reading the book, or for writing outside it. */
  member<S extends AnyObjectSchema>(
    route: EventRoute,
    spec: Spec<S> & { needs: Need },
    handle: (call: MemberCall<S> & { book: EventBook }) => unknown,
  ): void {
    this.add(route, spec, async (call) => {
      const book = await this.context.books.read(call.param('eventId'));
      const me = admit(book, call.userId, spec.needs);
      return handle({ ...call, book: book as EventBook, me, body: readBody(spec, call) });
    });
  }

  /** For one change to the book. The handler fills a draft, so it is synchronous and may run twice. */
  change<S extends AnyObjectSchema>(
    route: EventRoute,
    spec: Spec<S> & { needs: Need },
    handle: (call: MemberCall<S> & { draft: Draft }) => unknown,
  ): void {
    this.add(route, spec, (call) =>
      this.write(call, spec.needs, (draft, me) => handle({ ...call, draft, me, body: readBody(spec, call) })),
    );
  }

  /** A change made by a `member` route that first had to wait for something. Checks the need again. */
  async write<T>(
    call: Pick<SignedInCall<AnyObjectSchema>, 'param' | 'userId' | 'reply'>,
    need: Need,
    change: (draft: Draft, me: Membership) => T,
  ): Promise<T> {
    const { result, book } = await this.context.books.write(call.param('eventId'), (draft) => {
      draft.author = admit(draft, call.userId, need);
      const changed = change(draft, draft.author);
      this.repeats.commitWith(draft, call.reply.request, changed);
      return { result: changed, book: draft.base };
    });
    const me = book.memberOf(call.userId);
    if (me) call.reply.header(CURSOR_HEADER, cursorFor(book, me));
    return result;
  }

  private add(
    route: Route,
    spec: Omit<RouteInfo, 'method' | 'path'>,
    handle: (call: Omit<SignedInCall<AnyObjectSchema>, 'body'>) => unknown,
  ): void {
    const [method, path] = route.split(' ') as [Method, string];
    this.routes.push({ ...spec, method, path });
    const isEventWrite = method !== 'GET' && path.startsWith('/api/events/:eventId');
    const sessions = new WeakMap<FastifyRequest, Session>();
    // Before the body is read, so that a stranger cannot make the server parse one.
    const authenticate = async (request: FastifyRequest) => {
      const session = await requireSession(this.context, bearerToken(request));
      if (session.linkEventId && spec.needs === 'sign-in' && !spec.forLinks) throw needsAccount();
      sessions.set(request, session);
    };

    this.app.route({
      method,
      url: path,
      bodyLimit: spec.bodyLimit,
      onRequest: spec.needs === 'nothing' ? [] : [authenticate],
      handler: async (request, reply) => {
        const session = sessions.get(request) as Session;
        reply.header(TIME_HEADER, this.context.now());
        const call = {
          request,
          reply,
          session,
          userId: session?.userId,
          param: (name: string) => readParam(request, name),
          query: (name: string) => readQuery(request, name),
        };
        let result: unknown;
        try {
          result = await (isEventWrite
            ? this.repeats.once(reply, call.param('eventId'), call.userId, () => handle(call))
            : handle(call));
        } catch (error) {
          // The sign-in or the event may have ended under the request, which then gets the answer that its repeat would.
          if (session && this.context.database.isMissingParent(error)) {
            await authenticate(request);
            if (isEventWrite)
              admit(await this.context.books.read(call.param('eventId')), call.userId, 'member');
          }
          throw error;
        }
        if (result === undefined) return reply.sent ? reply : reply.code(204).send();
        if (Array.isArray(result)) return new RawJson(JSON.stringify(result)).send(reply);
        return result instanceof RawJson ? result.send(reply) : result;
      },
    });
  }
}

function readBody<S extends AnyObjectSchema>(
  spec: Spec<S>,
  { request }: { request: FastifyRequest },
): InferType<S> {
  return spec.body ? parseInput(spec.body, request.body ?? {}) : {};
}

/** An id is stored in lower case, however its maker wrote it. */
function readParam(request: FastifyRequest, name: string): string {
  const value = (request.params as Record<string, string>)[name] ?? '';
  return isId(value.toLowerCase()) ? value.toLowerCase() : value;
}

function readQuery(request: FastifyRequest, name: string): string | null {
  const value = (request.query as Record<string, unknown>)[name] ?? null;
  if (value !== null && typeof value !== 'string')
    throw new Refusal('invalid', `${name} can be given only once`, name);
  return value;
}
