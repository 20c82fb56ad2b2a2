import { useEffectEvent, useLayoutEffect, useState, type ReactElement } from 'react';
import { flushSync } from 'react-dom';
import { TextInput, type TextInputProps } from 'react-native';

/** Whatever these lead to, such as sending the text, must find all of it. */
const NEXT_STEPS = ['keydown', 'pointerdown', 'click', 'pagehide'];

/** Shows a letter first and tells its screen straight afterwards, as a phone's own field does. */
export function Input({ value = '', onChangeText, ...input }: TextInputProps): ReactElement {
  const [untold, setUntold] = useState<string>();

  function tell(text: string): void {
    setUntold(undefined);
    onChangeText?.(text);
  }

  const catchUp = useEffectEvent((text: string) => flushSync(() => tell(text)));
  useLayoutEffect(() => {
    if (untold === undefined) return;
    const waiting = new AbortController();
    const { signal } = waiting;
    const finish = (): unknown => signal.aborted || catchUp(untold);
    requestAnimationFrame(() => setTimeout(finish));
    for (const step of NEXT_STEPS) addEventListener(step, finish, { capture: true, signal });
    return () => waiting.abort();
  }, [untold]);

  const shown = untold ?? value;
  const isOneKey = (text: string): boolean => Math.abs(text.length - shown.length) === 1;
  return (
    <TextInput
      {...input}
      value={shown}
      onChangeText={text => (isOneKey(text) ? setUntold(text) : tell(text))}
    />
  );
}
