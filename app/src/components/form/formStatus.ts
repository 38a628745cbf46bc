import type { Control, FieldValues, Path } from 'react-hook-form';

export interface FormStatus {
  submit(): Promise<void>;
  busy: boolean;
  /** Holds something typed that has not been sent. */
  dirty: boolean;
  /** A failure that belongs to no one field. */
  error: string | null;
  hasFieldErrors: boolean;
  /** By field, what a colleague has saved while this user was changing the same field. */
  theirs: Record<string, unknown>;
  /** Tells a screen's forms apart, when a shared device keeps what was typed through a lock. */
  setTitle?(title: string): void;
  takeTheirs(field: string): void;
}

/** The props that tie a control to one field of a form. */
export interface Bound<Typed extends FieldValues, Clean> {
  form: FormStatus & { control: Control<Typed, unknown, Clean> };
  name: Path<Typed>;
}
