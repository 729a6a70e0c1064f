import { useTheme } from '../../../contexts/ThemeContext';
import { darkColors, lightColors, type Colors } from '../../../theme/tokens';

const markerColours = (colors: Colors) => ({
  sunny: colors.sun,
  shade: colors.shade,
  night: colors.night,
  mostlySunny: '#FFE08C',
  mostlyShade: '#ADA683',
  position: colors.position,
  // Of the chosen terrace. It stands out from a photo, and from the picker's yellow.
  outline: '#E6197E',
  ink: colors.text,
  paper: colors.card,
  sunInk: colors.sunText,
  shadeInk: colors.quietText,
});

export const OUTLINE_PT = 2.5;

const light = {
  ground: '#F6F2E9',
  builtUp: '#EEE8DB',
  building: '#EDE9E2',
  green: '#DFE6CC',
  water: '#C9E4F0',
  road: '#FDFBF6',
  mainRoad: '#FFFFFF',
  rail: '#D9D1C0',
  border: '#C9BFAC',
  streetName: '#545044',
  waterName: '#2F4F61',
  placeName: '#474D5E',
  // With shadows. Sun is warm and shade is cool, so that neither reads as a building, which is
  // neutral. The four-part colours let through what is under them.
  sunlit: '#FFF1BF',
  sunlitWash: '#FFD24A38',
  shadow: '#5568CC70',
  greenWash: '#A9CB8A40',
  waterWash: '#92D0FF75',
  roofEdge: '#6B624F24',
  seating: '#FFFFFF4D',
  seatingEdge: '#1C213073',
  ...markerColours(lightColors),
  // A rim sets a pin off from its neighbours and from the ground.
  sunnyRim: lightColors.sunEdge,
  nightRim: lightColors.card,
};

export type MapPalette = typeof light;

/** Darker than the theme's cards, so that the controls on the map stand out too. */
const dark: MapPalette = {
  ground: '#0B0E15',
  builtUp: '#0F121B',
  building: '#2F3138',
  green: '#0F1A17',
  water: '#1B3A57',
  road: '#161A25',
  mainRoad: '#252B3C',
  rail: '#202636',
  border: '#3B4256',
  streetName: '#B4BBCB',
  waterName: '#9DC0DC',
  placeName: '#C3C8D6',
  sunlit: '#66562A',
  sunlitWash: '#FFC94033',
  shadow: '#000A48C2',
  greenWash: '#2F5A3A38',
  waterWash: '#0F3A6B99',
  roofEdge: '#FFFFFF14',
  seating: '#FFFFFF1A',
  seatingEdge: '#F4F2EC73',
  ...markerColours(darkColors),
  sunnyRim: darkColors.page,
  nightRim: '#6B7489',
};

/** The map's colours. Its own are quiet, so that the pins stand out. */
export const mapPalette = (isDark: boolean) => (isDark ? dark : light);

export const useMapPalette = () => mapPalette(useTheme().isDark);
