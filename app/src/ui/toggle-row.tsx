import { IonItem, IonToggle } from '@ionic/react';
import type { ReactElement } from 'react';
import { IconTile } from './icon.tsx';

export interface ToggleRowProps {
  icon: string;
  title: string;
  detail: string;
  isOn: boolean;
  disabled?: boolean;
  onChange(isOn: boolean): void;
}

/** A row of a `List`. It shows `isOn`, whatever was tapped. */
export function ToggleRow({ icon, title, detail, isOn, disabled, onChange }: ToggleRowProps): ReactElement {
  return (
    <IonItem>
      <span className="row">
        <IconTile icon={icon} />
        <IonToggle
          checked={isOn}
          disabled={disabled}
          justify="space-between"
          onIonChange={({ target }) => {
            // Ionic's toggle flips by itself, also when the change is not going to be made.
            target.checked = isOn;
            onChange(!isOn);
          }}
        >
          <span className="row-text">
            <span className="row-title">{title}</span> <span className="row-detail">{detail}</span>
          </span>
        </IonToggle>
      </span>
    </IonItem>
  );
}
