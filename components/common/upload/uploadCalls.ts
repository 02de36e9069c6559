import type {
  Call,
  DataOf,
  InputOf,
  ItemOf,
  WriteCall,
} from "#Modules/shared/api/calls";
import type { Findings } from "#Modules/shared/api/uploads";

type Previewed<C> = C extends `${infer Import extends WriteCall}/preview`
  ? InputOf<Import> extends { files: File[] }
    ? Import
    : never
  : never;

/** A call that takes files, and has a preview. */
export type UploadCall = Previewed<Call>;

/** A list has its findings beside its items, and a single record in itself. */
export type ResultOf<C extends Call> =
  DataOf<C> extends Findings ? DataOf<C> : ItemOf<C>;

export const findingsIn = (
  data: Findings | { items: Findings[] },
): Findings | undefined => ("questions" in data ? data : data.items[0]);
