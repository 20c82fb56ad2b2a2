import { useState, type ReactElement } from 'react';
import type { TextInputProps } from 'react-native';
import { Input } from './Input';

export function GrowingInput({ style, ...input }: TextInputProps): ReactElement {
  const [height, setHeight] = useState(0);
  return (
    <Input
      multiline
      numberOfLines={1}
      {...input}
      onContentSizeChange={({ nativeEvent }) => setHeight(nativeEvent.contentSize.height)}
      style={[style, { height: input.value ? height : undefined }]}
    />
  );
}
