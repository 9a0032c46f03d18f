import { IonInput } from '@ionic/react';
import { type ComponentProps, type ReactElement, type Ref, useImperativeHandle, useRef } from 'react';

/** What a form hands to the control of one of its fields. */
interface Control {
  name?: string;
  /** Takes the place of the text under it. */
  error?: string;
  onChange?(event: { target: { value: string } }): unknown;
  onBlur?(event: { target: unknown }): unknown;
  ref?: Ref<{ focus(): void }>;
}

export type FieldProps = Control & Omit<ComponentProps<typeof IonInput>, keyof Control> & { label: string };

/** Ionic's outlined input. Its own label would sit in the outline, in small print, so ours stands above it. */
export function Field({ label, error, onChange, ref, ...input }: FieldProps): ReactElement {
  const host = useRef<HTMLIonInputElement>(null);
  // A form reads and writes the element's `value`, and focuses it as it would any input.
  useImperativeHandle(ref, () => Object.assign(host.current ?? {}, { focus: () => host.current?.setFocus() }));
  return (
    <div>
      <p className="field-label" aria-hidden="true" onClick={() => host.current?.setFocus()}>
        {label}
      </p>
      <IonInput
        {...input}
        ref={host}
        mode="md"
        fill="outline"
        className={error ? 'ion-touched ion-invalid' : ''}
        aria-label={label}
        errorText={error}
        clearOnEdit={false}
        onInput={({ target }) => onChange?.({ target: target as HTMLInputElement })}
      />
    </div>
  );
}
