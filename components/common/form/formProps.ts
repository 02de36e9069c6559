import type { Breakpoint } from "@mui/material";
import type { ReactNode } from "react";
import type { DataOf, InputOf, WriteCall } from "#Modules/shared/api/calls";
import type { Refusal } from "#Modules/shared/api/refusal";
import type { FieldOf, FormValues } from "./fields";

/** A call, with the part of its input that nobody types, such as a row's id. */
export interface Target<C extends WriteCall> {
  call: C;
  fixed?: NoInfer<Partial<InputOf<C>>>;
}

/** Something that is allowed, but so costly as a slip that the form asks first. */
export interface Caution {
  warnings: string[];
  /** The label of the box to tick, such as "Send it to all users". */
  consent: string;
}

export interface FormProps<C extends WriteCall> extends Target<C> {
  title: string;
  /** A function gets what the form has at present, for fields that depend on others. */
  fields?: NoInfer<FieldOf<C>[] | ((entered: FormValues) => FieldOf<C>[])>;
  /** The row being edited, or the defaults. Its `version` is sent back with the edit. */
  initial?: object;
  /** By default the input is the fields' values. */
  toInput?(values: FormValues): NoInfer<Partial<InputOf<C>>>;
  /** Gets the fields' values, once all of them can be read. */
  caution?(values: FormValues): Caution | undefined;
  submitLabel?: string;
  submitDisabled?: boolean;
  destructive?: boolean;
  /** The toast after success; null for none. */
  success?: string | null | ((data: DataOf<C>) => string);
  /** Runs after success, and not when the action waits for a second person. */
  onDone?(data: DataOf<C>): void;
  onRefused?(refusal: Refusal): void;
  width?: Breakpoint;
  /** Stands above the fields. */
  children?: ReactNode;
  /** The children place the fields themselves, with `FieldGrid` or `FieldInput`. */
  ownLayout?: boolean;
}
