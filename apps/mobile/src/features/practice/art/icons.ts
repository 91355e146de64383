import type { Icon } from '@phone-guide/practice';
import AlarmClock from 'lucide-react-native/icons/alarm-clock';
import ArrowLeft from 'lucide-react-native/icons/arrow-left';
import ArrowUpDown from 'lucide-react-native/icons/arrow-up-down';
import Banknote from 'lucide-react-native/icons/banknote';
import BatteryFull from 'lucide-react-native/icons/battery-full';
import Bell from 'lucide-react-native/icons/bell';
import Bluetooth from 'lucide-react-native/icons/bluetooth';
import Calculator from 'lucide-react-native/icons/calculator';
import Camera from 'lucide-react-native/icons/camera';
import Check from 'lucide-react-native/icons/check';
import CheckCheck from 'lucide-react-native/icons/check-check';
import ChevronRight from 'lucide-react-native/icons/chevron-right';
import Circle from 'lucide-react-native/icons/circle';
import Clock from 'lucide-react-native/icons/clock';
import CornerDownLeft from 'lucide-react-native/icons/corner-down-left';
import CreditCard from 'lucide-react-native/icons/credit-card';
import Delete from 'lucide-react-native/icons/delete';
import EllipsisVertical from 'lucide-react-native/icons/ellipsis-vertical';
import FileText from 'lucide-react-native/icons/file-text';
import Flashlight from 'lucide-react-native/icons/flashlight';
import Forward from 'lucide-react-native/icons/forward';
import Globe from 'lucide-react-native/icons/globe';
import Grip from 'lucide-react-native/icons/grip';
import HardDrive from 'lucide-react-native/icons/hard-drive';
import Heart from 'lucide-react-native/icons/heart';
import House from 'lucide-react-native/icons/house';
import ImageIcon from 'lucide-react-native/icons/image';
import Info from 'lucide-react-native/icons/info';
import Keyboard from 'lucide-react-native/icons/keyboard';
import LayoutGrid from 'lucide-react-native/icons/layout-grid';
import Lock from 'lucide-react-native/icons/lock';
import MapPin from 'lucide-react-native/icons/map-pin';
import MessageCircle from 'lucide-react-native/icons/message-circle';
import MessageSquareText from 'lucide-react-native/icons/message-square-text';
import Mic from 'lucide-react-native/icons/mic';
import Minus from 'lucide-react-native/icons/minus';
import Paperclip from 'lucide-react-native/icons/paperclip';
import Pause from 'lucide-react-native/icons/pause';
import Phone from 'lucide-react-native/icons/phone';
import PhoneIncoming from 'lucide-react-native/icons/phone-incoming';
import PhoneMissed from 'lucide-react-native/icons/phone-missed';
import PhoneOff from 'lucide-react-native/icons/phone-off';
import PhoneOutgoing from 'lucide-react-native/icons/phone-outgoing';
import Plane from 'lucide-react-native/icons/plane';
import Play from 'lucide-react-native/icons/play';
import Plus from 'lucide-react-native/icons/plus';
import QrCode from 'lucide-react-native/icons/qr-code';
import Reply from 'lucide-react-native/icons/reply';
import Search from 'lucide-react-native/icons/search';
import SendHorizontal from 'lucide-react-native/icons/send-horizontal';
import Settings from 'lucide-react-native/icons/settings';
import Share2 from 'lucide-react-native/icons/share-2';
import ShoppingBag from 'lucide-react-native/icons/shopping-bag';
import ShoppingCart from 'lucide-react-native/icons/shopping-cart';
import Signal from 'lucide-react-native/icons/signal';
import Smile from 'lucide-react-native/icons/smile';
import Square from 'lucide-react-native/icons/square';
import Star from 'lucide-react-native/icons/star';
import Sun from 'lucide-react-native/icons/sun';
import SwitchCamera from 'lucide-react-native/icons/switch-camera';
import Trash from 'lucide-react-native/icons/trash';
import Tv from 'lucide-react-native/icons/tv';
import User from 'lucide-react-native/icons/user';
import Users from 'lucide-react-native/icons/users';
import Utensils from 'lucide-react-native/icons/utensils';
import Video from 'lucide-react-native/icons/video';
import Volume2 from 'lucide-react-native/icons/volume-2';
import Wifi from 'lucide-react-native/icons/wifi';
import X from 'lucide-react-native/icons/x';
import Zap from 'lucide-react-native/icons/zap';
import type { IconShape } from '@/ui';

export const ICONS: Record<Icon, IconShape> = {
  alarm: AlarmClock,
  back: ArrowLeft,
  backspace: Delete,
  bag: ShoppingBag,
  battery: BatteryFull,
  bell: Bell,
  bluetooth: Bluetooth,
  bolt: Zap,
  calculator: Calculator,
  camera: Camera,
  card: CreditCard,
  cart: ShoppingCart,
  cash: Banknote,
  chat: MessageCircle,
  check: Check,
  checks: CheckCheck,
  chevron: ChevronRight,
  circle: Circle,
  clip: Paperclip,
  clock: Clock,
  close: X,
  data: ArrowUpDown,
  dialpad: Grip,
  enter: CornerDownLeft,
  file: FileText,
  food: Utensils,
  forward: Forward,
  globe: Globe,
  grid: LayoutGrid,
  hangUp: PhoneOff,
  heart: Heart,
  home: House,
  image: ImageIcon,
  incoming: PhoneIncoming,
  info: Info,
  keyboard: Keyboard,
  lock: Lock,
  message: MessageSquareText,
  mic: Mic,
  minus: Minus,
  missed: PhoneMissed,
  more: EllipsisVertical,
  outgoing: PhoneOutgoing,
  pause: Pause,
  people: Users,
  person: User,
  phone: Phone,
  pin: MapPin,
  plane: Plane,
  play: Play,
  plus: Plus,
  qr: QrCode,
  reply: Reply,
  search: Search,
  send: SendHorizontal,
  settings: Settings,
  share: Share2,
  signal: Signal,
  smile: Smile,
  sound: Volume2,
  square: Square,
  star: Star,
  storage: HardDrive,
  sun: Sun,
  switch: SwitchCamera,
  torch: Flashlight,
  trash: Trash,
  triangle: Play,
  tv: Tv,
  video: Video,
  wifi: Wifi,
};
