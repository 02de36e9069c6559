import ts from "typescript";
import type { Call, DataOf } from "#Modules/shared/api/calls";
import { compilerOptions } from "../../tsconfig.json";

export type AppAnswers = {
  [C in Extract<Call, `${string} /v1/app/${string}`>]: { data: DataOf<C> };
};

// TypeScript has one type of number, so ids, counts and amounts are known by their names.
const WHOLE_NUMBER =
  /^(ids?|version|total|pageNo|limit|available|held|fee|prize)$|(Ids?|[aA]mount|Fee|Pool|Deposit|Withdrawal)$/;

function schemaOf(
  checker: ts.TypeChecker,
  type: ts.Type,
  name: string,
): object {
  const has = (flag: ts.TypeFlags): boolean => Boolean(type.flags & flag);
  if (has(ts.TypeFlags.BooleanLike)) return { type: "boolean" };
  if (has(ts.TypeFlags.StringLike)) return { type: "string" };
  if (has(ts.TypeFlags.Null)) return { type: "null" };
  if (has(ts.TypeFlags.NumberLike))
    return { type: WHOLE_NUMBER.test(name) ? "integer" : "number" };
  if (type.isUnion()) return unionOf(checker, type, name);
  if (!has(ts.TypeFlags.StructuredType)) return {};

  const item = checker.isArrayLikeType(type) && type.getNumberIndexType();
  if (item) return { type: "array", items: schemaOf(checker, item, name) };
  const fields = type
    .getProperties()
    .toSorted((one, other) => one.name.localeCompare(other.name, "en"));
  const typeOf = (field: ts.Symbol): ts.Type => checker.getTypeOfSymbol(field);
  return {
    type: "object",
    properties: Object.fromEntries(
      fields.map((field) => [
        field.name,
        schemaOf(checker, typeOf(field), field.name),
      ]),
    ),
    required: fields
      .filter(
        (field) =>
          !checker.isTypeAssignableTo(
            checker.getUndefinedType(),
            typeOf(field),
          ),
      )
      .map((field) => field.name),
  };
}

function unionOf(
  checker: ts.TypeChecker,
  { types }: ts.UnionType,
  name: string,
): object {
  const words = types
    .filter((type) => type.isStringLiteral())
    .map(({ value }) => value)
    .sort();
  const others = types
    .filter(
      (type) =>
        !type.isStringLiteral() && !(type.flags & ts.TypeFlags.Undefined),
    )
    .map((type) => JSON.stringify(schemaOf(checker, type, name)));
  const anyOf: object[] = [
    ...(words.length > 0 ? [{ type: "string", enum: words }] : []),
    ...[...new Set(others)].sort().map((text) => JSON.parse(text)),
  ];
  return anyOf.length > 1 ? { anyOf } : { ...anyOf[0] };
}

/** The JSON Schema of each answer to the customer app, by call, from the type that its operation returns. */
export function answerSchemas(): Record<string, object> {
  const { options } = ts.parseJsonConfigFileContent(
    { compilerOptions, files: [__filename] },
    ts.sys,
    process.cwd(),
  );
  const program = ts.createProgram([__filename], options);
  const checker = program.getTypeChecker();
  const appAnswers = program
    .getSourceFile(__filename)
    ?.statements.find(ts.isTypeAliasDeclaration) as ts.Node;
  return Object.fromEntries(
    checker
      .getTypeAtLocation(appAnswers)
      .getProperties()
      .map((call) => [
        call.name,
        schemaOf(checker, checker.getTypeOfSymbol(call), ""),
      ]),
  );
}
