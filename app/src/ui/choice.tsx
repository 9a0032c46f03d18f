import { IonSegment, IonSegmentButton } from '@ionic/react';
import type { ReactElement } from 'react';

interface ChoiceProps<Value extends string> {
  /** For screen readers. */
  label: string;
  options: Record<Value, string>;
  value: Value;
  onChange(value: NoInfer<Value>): void;
}

/** One of a few options, side by side in one tile, which is Material's shape on iOS too. */
export function Choice<Value extends string>({ label, options, value, onChange }: ChoiceProps<Value>): ReactElement {
  return (
    <IonSegment
      mode="md"
      aria-label={label}
      swipeGesture={false}
      value={value}
      onIonChange={({ detail }) => onChange(detail.value as Value)}
    >
      {Object.entries<string>(options).map(([option, name]) => (
        <IonSegmentButton key={option} value={option} mode="md">
          {name}
        </IonSegmentButton>
      ))}
    </IonSegment>
  );
}

/** Each language goes by its own name, so that it can be found from the other. */
export const LANGUAGE_NAMES = { nl: 'Nederlands', en: 'English' } as const;
