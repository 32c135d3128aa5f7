import { Navigator } from 'expo-router';
import type { ReactElement } from 'react';
import { Layers } from './Layers';
import type { StackProps } from './Stack';

export function Stack({ screenLayout }: StackProps): ReactElement {
  return (
    <Navigator>
      <Layers screenLayout={screenLayout} />
    </Navigator>
  );
}
