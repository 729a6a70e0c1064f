import ArrowDown from 'lucide-react-native/icons/arrow-down';
import ArrowLeft from 'lucide-react-native/icons/arrow-left';
import ArrowRight from 'lucide-react-native/icons/arrow-right';
import ArrowUp from 'lucide-react-native/icons/arrow-up';
import ArrowUpDown from 'lucide-react-native/icons/arrow-up-down';
import CalendarDays from 'lucide-react-native/icons/calendar-days';
import Check from 'lucide-react-native/icons/check';
import ChevronDown from 'lucide-react-native/icons/chevron-down';
import ChevronLeft from 'lucide-react-native/icons/chevron-left';
import ChevronRight from 'lucide-react-native/icons/chevron-right';
import ChevronsLeft from 'lucide-react-native/icons/chevrons-left';
import ChevronsRight from 'lucide-react-native/icons/chevrons-right';
import Clock from 'lucide-react-native/icons/clock';
import Cloud from 'lucide-react-native/icons/cloud';
import CloudRain from 'lucide-react-native/icons/cloud-rain';
import Download from 'lucide-react-native/icons/download';
import Footprints from 'lucide-react-native/icons/footprints';
import Globe from 'lucide-react-native/icons/globe';
import Images from 'lucide-react-native/icons/images';
import Info from 'lucide-react-native/icons/info';
import Layers from 'lucide-react-native/icons/layers';
import LayoutGrid from 'lucide-react-native/icons/layout-grid';
import List from 'lucide-react-native/icons/list';
import ListCheck from 'lucide-react-native/icons/list-check';
import ListFilter from 'lucide-react-native/icons/list-filter';
import ListPlus from 'lucide-react-native/icons/list-plus';
import Map from 'lucide-react-native/icons/map';
import MapPin from 'lucide-react-native/icons/map-pin';
import MapPinOff from 'lucide-react-native/icons/map-pin-off';
import MapPinPlus from 'lucide-react-native/icons/map-pin-plus';
import Minus from 'lucide-react-native/icons/minus';
import Moon from 'lucide-react-native/icons/moon';
import Mountain from 'lucide-react-native/icons/mountain';
import Move from 'lucide-react-native/icons/move';
import Navigation from 'lucide-react-native/icons/navigation';
import Parasol from 'lucide-react-native/icons/parasol';
import Pencil from 'lucide-react-native/icons/pencil';
import Phone from 'lucide-react-native/icons/phone';
import Plus from 'lucide-react-native/icons/plus';
import Search from 'lucide-react-native/icons/search';
import Settings2 from 'lucide-react-native/icons/settings-2';
import Share from 'lucide-react-native/icons/share';
import Sparkles from 'lucide-react-native/icons/sparkles';
import Star from 'lucide-react-native/icons/star';
import Sun from 'lucide-react-native/icons/sun';
import Sunrise from 'lucide-react-native/icons/sunrise';
import TriangleAlert from 'lucide-react-native/icons/triangle-alert';
import Undo2 from 'lucide-react-native/icons/undo-2';
import Wind from 'lucide-react-native/icons/wind';
import X from 'lucide-react-native/icons/x';
import ZoomOut from 'lucide-react-native/icons/zoom-out';
import { memo, type ComponentProps } from 'react';
import { StyleSheet, View } from 'react-native';
import { useTheme } from '../../contexts/ThemeContext';
import { space, type Colors } from '../../theme/tokens';
import { Text } from './Text';

// Imported one by one, because the package's index would bundle every icon.
const ICONS = {
  back: ChevronLeft,
  calendar: CalendarDays,
  check: Check,
  clock: Clock,
  close: X,
  cloud: Cloud,
  east: ArrowRight,
  edit: Pencil,
  expand: ChevronDown,
  farBack: ChevronsLeft,
  farForward: ChevronsRight,
  filters: ListFilter,
  follow: Footprints,
  forward: ChevronRight,
  info: Info,
  list: List,
  map: Map,
  minus: Minus,
  moon: Moon,
  move: Move,
  navigate: Navigation,
  newPlace: MapPinPlus,
  north: ArrowUp,
  noPlace: MapPinOff,
  phone: Phone,
  photos: Images,
  place: MapPin,
  plus: Plus,
  rain: CloudRain,
  save: Download,
  search: Search,
  settings: Settings2,
  shade: Parasol,
  shadows: Layers,
  share: Share,
  shortlist: ListPlus,
  shortlisted: ListCheck,
  skyline: Mountain,
  sort: ArrowUpDown,
  south: ArrowDown,
  sparkles: Sparkles,
  star: Star,
  sun: Sun,
  sunrise: Sunrise,
  undo: Undo2,
  warning: TriangleAlert,
  website: Globe,
  west: ArrowLeft,
  wider: ZoomOut,
  widget: LayoutGrid,
  wind: Wind,
};

export type IconName = keyof typeof ICONS;

interface IconProps {
  name: IconName;
  size?: number;
  tone?: keyof Colors;
  fill?: keyof Colors;
}

/** Decoration only: the text or label beside an icon carries its meaning. */
export const Icon = memo(function Icon({ name, size = 22, tone = 'text', fill }: IconProps) {
  const { colors } = useTheme();
  const Drawing = ICONS[name];
  return (
    <View aria-hidden>
      <Drawing size={size} color={colors[tone]} fill={fill ? colors[fill] : 'none'} />
    </View>
  );
});

type IconLineProps = ComponentProps<typeof Text> & { icon: IconName; iconSize?: number };

/** A line of text behind an icon of the same colour. */
export function IconLine({ icon, iconSize = 18, ...text }: IconLineProps) {
  return (
    <View style={styles.line}>
      <Icon name={icon} size={iconSize} tone={text.tone} />
      <Text {...text} style={styles.text} />
    </View>
  );
}

const styles = StyleSheet.create({
  line: { flexDirection: 'row', alignItems: 'center', gap: space.sm, flexShrink: 1 },
  text: { flexShrink: 1 },
});
