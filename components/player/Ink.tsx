import { View } from 'react-native';
import Svg, { G, Path } from 'react-native-svg';
import type { Size } from '@/lib/rules/drawing';
import { useColors } from '@/lib/theme/use-colors';

const LINE_WIDTH = 3.5;

interface InkProps {
  paths: string[];
  picture: Size;
  /** Lines keep their width on the screen however far the picture is enlarged. */
  scale?: number;
}

/** Lines over a picture, bright with a dark edge so that they show in any studio. */
export function Ink({ paths, picture, scale = 1 }: InkProps) {
  const { stage, ink } = useColors();
  if (paths.length === 0) return null;
  return (
    <View testID="drawing" aria-hidden className="pointer-events-none absolute inset-0">
      <Svg {...picture}>
        {paths.map((path, at) => (
          <G key={at} fill="none" strokeLinecap="round" strokeLinejoin="round">
            <Path d={path} stroke={stage} strokeOpacity={0.6} strokeWidth={(2 * LINE_WIDTH) / scale} />
            <Path d={path} stroke={ink} strokeWidth={LINE_WIDTH / scale} />
          </G>
        ))}
      </Svg>
    </View>
  );
}
