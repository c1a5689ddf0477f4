import { useColorScheme } from 'react-native';
import { palettes, type ColorName } from './palette';

type Colors = Record<ColorName, string>;

const toColors = (palette: Colors) =>
  Object.fromEntries(
    Object.entries(palette).map(([name, hsl]) => [name, `hsl(${hsl.replaceAll(' ', ', ')})`]),
  ) as Colors;

const colors = { light: toColors(palettes.light), dark: toColors(palettes.dark) };

/** For the player, which is dark in both schemes. */
export const stageColors = colors.dark;

/** For what takes no class name: icons, drawings and the navigator. */
export const useColors = () => colors[useColorScheme() === 'dark' ? 'dark' : 'light'];
