import type { ParsedUrlQuery } from "node:querystring";
import type { GetServerSideProps, GetServerSidePropsResult } from "next";
import { takeFollowedLink } from "#Modules/platform/auth/followedLink";
import { identify } from "#Modules/platform/auth/identify";
import type { Actor } from "#Modules/platform/operations/context";
import type { Query } from "#Modules/platform/operations/define";
import { dispatch } from "#Modules/platform/runtime/dispatch";
import { runtime } from "#Modules/platform/runtime/runtime";
import { PROFILE_PATH } from "#Modules/shared/access/menus";
import type { PageProps } from "#Modules/shared/access/pageContext";
import { allows, type Access } from "#Modules/shared/access/permissions";
import { signInAddress, type QueryValues } from "#Modules/shared/api/address";
import type { Answer } from "#Modules/shared/api/answers";
import { addressOf, type ReadCall } from "#Modules/shared/api/calls";
import { isRefusal } from "#Modules/shared/api/refusal";
import { parseInput } from "#Modules/shared/api/schemas";
import type { Api } from "#types/api";
import { filledIn } from "./query";

/** A call whose answer arrives with the page. Whoever may open the page must be allowed to make it. */
interface PreloadOf<C extends ReadCall> {
  /** `:id` stands for the page's own parameter. */
  call: C;
  query: Api[C] extends { operation: infer Operation } ? Operation : never;
  /** The call's query, from the page's. By default they are the same. */
  values?(pageQuery: ParsedUrlQuery): QueryValues;
}

export type Preload = { [C in ReadCall]: PreloadOf<C> }[ReadCall];

export function redirectTo(
  destination: string,
): GetServerSidePropsResult<never> {
  return { redirect: { destination, permanent: false } };
}

async function preload(
  { call, query, values }: Omit<Preload, "query"> & { query: Query },
  params: ParsedUrlQuery,
  pageQuery: ParsedUrlQuery,
  actor: Actor,
  isAbandoned: () => boolean,
): Promise<[string, Answer][]> {
  const own = Object.fromEntries(
    Object.entries(filledIn(pageQuery)).filter(([name]) => !(name in params)),
  );
  const given = {
    ...(values?.(own) ?? own),
    ...(call.includes(":id") && params),
  };
  try {
    const input = parseInput(query.input, given) as object;
    const { data } = await dispatch(query, input, { actor }, { isAbandoned });
    return [[addressOf(call, {}, given), JSON.parse(data)]];
  } catch (error) {
    // The page then makes the call itself, and shows the refusal in its place.
    if (isRefusal(error)) return [];
    throw error;
  }
}

/** A page's `getServerSideProps`: signs the visitor in, checks their role and brings the first data. */
export function guardPage(
  access: Access,
  ...preloads: Preload[]
): GetServerSideProps<PageProps> & { access: Access } {
  const guard: GetServerSideProps<PageProps> = async ({
    req,
    res,
    resolvedUrl,
    params = {},
    query,
  }) => {
    const actor = await identify(req, res);
    if (!actor || !allows(actor.grants, "staff"))
      return redirectTo(signInAddress(resolvedUrl));
    if (!allows(actor.grants, access)) return redirectTo(PROFILE_PATH);

    const { db, environment } = runtime();
    const { colourMode, ...preferences } = await db
      .selectFrom(["staff", "preferences"])
      .select(["colourMode", "timeZone", "sample"])
      .where("staff.id", "=", actor.id)
      .executeTakeFirstOrThrow();
    const answers = await Promise.all(
      preloads.map((each) =>
        preload(each, params, query, actor, () => res.destroyed),
      ),
    );
    return {
      props: {
        context: {
          viewer: { ...actor, colourMode },
          stage: environment.stage,
          localPasswords: !environment.provider,
          followedLink: takeFollowedLink(res),
          ...preferences,
        },
        preloaded: Object.fromEntries(answers.flat()),
      },
    };
  };
  return Object.assign(guard, { access });
}
