import { IonInput } from '@ionic/react';
import { type ReactElement, useEffect, useRef } from 'react';
import { useMessages } from '../../i18n/messages.ts';
import { messages } from './messages.ts';

const TYPING_PAUSE_MS = 250;
/** As long as a line's description can be. */
const MAX_SEARCH_CHARACTERS = 100;

export function SearchField({ onSearch }: { onSearch(words: string): void }): ReactElement {
  const t = useMessages(messages);
  const field = useRef<HTMLIonInputElement>(null);
  useEffect(() => void field.current?.getInputElement().then((input) => input.focus()), []);

  return (
    <IonInput
      ref={field}
      mode="md"
      placeholder={t.search}
      aria-label={t.search}
      type="search"
      fill="outline"
      enterkeyhint="search"
      maxlength={MAX_SEARCH_CHARACTERS}
      debounce={TYPING_PAUSE_MS}
      onIonInput={({ detail }) => onSearch((detail.value ?? '').replace(/[\s\p{Cc}\p{Cs}]+/gu, ' ').trim())}
    />
  );
}
