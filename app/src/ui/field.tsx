import { IonInput } from '@ionic/react';
import {
  type ChangeEvent,
  type ComponentProps,
  type FocusEvent,
  type ReactElement,
  type ReactNode,
  type Ref,
  useImperativeHandle,
  useRef,
} from 'react';
import './field.css';

type InputProps = ComponentProps<typeof IonInput>;

export interface FieldProps extends Pick<InputProps, 'name' | 'type' | 'value'> {
  label: string;
  hint?: string;
  /** Takes the hint's place. */
  error?: string;
  /** Inside the box, before and after the text. */
  start?: ReactNode;
  end?: ReactNode;
  inputMode?: InputProps['inputmode'];
  enterKeyHint?: InputProps['enterkeyhint'];
  autoComplete?: InputProps['autocomplete'];
  autoCapitalize?: 'words' | 'characters';
  /** Rewrites the text as it is typed. The start of a text must give the start of its result. */
  format?(typed: string): string;
  onChange?(event: ChangeEvent<HTMLInputElement>): unknown;
  onBlur?(event: FocusEvent): unknown;
  ref?: Ref<{ focus(): void }>;
}

/** The line under a control that has none of its own. It is always there, so that an error is announced. */
export function FieldNote({ id, error }: { id: string; error?: string }): ReactElement {
  return (
    <p id={id} className="field-note" aria-live="polite">
      {error && <span className="field-error">{error}</span>}
    </p>
  );
}

/** Ionic's input in our look. */
export function Field(props: FieldProps): ReactElement {
  const { hint, error, start, end, inputMode, enterKeyHint, autoComplete, autoCapitalize, ...rest } = props;
  const { format, onChange, ref, ...input } = rest;
  const host = useRef<HTMLIonInputElement>(null);
  // A form reads and writes the element's `value`, and focuses it as it would any input.
  useImperativeHandle(ref, () => Object.assign(host.current ?? {}, { focus: () => host.current?.setFocus() }));

  function change(event: ChangeEvent<HTMLInputElement>): void {
    if (format && host.current) {
      const { value, selectionStart } = event.target;
      const caret = format(value.slice(0, selectionStart ?? undefined)).length;
      host.current.value = format(value);
      event.target.setSelectionRange(caret, caret);
    }
    onChange?.(event);
  }

  return (
    <IonInput
      {...input}
      ref={host}
      className={error ? 'field ion-touched ion-invalid' : 'field'}
      labelPlacement="stacked"
      helperText={hint}
      errorText={error}
      inputmode={inputMode}
      enterkeyhint={enterKeyHint}
      autocomplete={autoComplete ?? 'off'}
      autocapitalize={autoCapitalize ?? 'off'}
      clearOnEdit={false}
      onInput={(event) => change(event as unknown as ChangeEvent<HTMLInputElement>)}
    >
      {start && <span slot="start">{start}</span>}
      {end && <span slot="end">{end}</span>}
    </IonInput>
  );
}
