import type { ReactNode } from 'react';
import type { ViewStyle } from 'react-native';

import { type Tone, tones } from '@/theme/colors';
import { plainStyle } from '@/theme/plainStyle';
import { View } from '@/theme/withoutUnistyles';

import { type Glyph, Icon } from './index';

type IconTileProps = { name: Glyph; tone?: Tone; size?: number };

export function IconTile({ name, tone = 'brand', size = 48 }: IconTileProps): ReactNode {
  return (
    <View style={tileStyle(tone, size)}>
      <Icon name={name} color={tone} size={size / 2} />
    </View>
  );
}

const tileStyle = plainStyle((tone: Tone, size: number): ViewStyle => ({
  width: size,
  height: size,
  borderRadius: size / 3,
  alignItems: 'center',
  justifyContent: 'center',
  backgroundColor: tones[tone].tint,
}));
