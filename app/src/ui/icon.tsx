import type { PotColour } from '@pots/contract';
import ArrowDown from 'lucide-react-native/icons/arrow-down';
import ArrowDownLeft from 'lucide-react-native/icons/arrow-down-left';
import ArrowLeftRight from 'lucide-react-native/icons/arrow-left-right';
import ArrowUp from 'lucide-react-native/icons/arrow-up';
import ArrowUpDown from 'lucide-react-native/icons/arrow-up-down';
import ArrowUpRight from 'lucide-react-native/icons/arrow-up-right';
import Baby from 'lucide-react-native/icons/baby';
import Ban from 'lucide-react-native/icons/ban';
import Banknote from 'lucide-react-native/icons/banknote';
import Bell from 'lucide-react-native/icons/bell';
import Bike from 'lucide-react-native/icons/bike';
import Calendar from 'lucide-react-native/icons/calendar';
import CalendarClock from 'lucide-react-native/icons/calendar-clock';
import CalendarSync from 'lucide-react-native/icons/calendar-sync';
import Camera from 'lucide-react-native/icons/camera';
import Car from 'lucide-react-native/icons/car';
import ChartPie from 'lucide-react-native/icons/chart-pie';
import Check from 'lucide-react-native/icons/check';
import ChevronDown from 'lucide-react-native/icons/chevron-down';
import ChevronLeft from 'lucide-react-native/icons/chevron-left';
import ChevronRight from 'lucide-react-native/icons/chevron-right';
import CircleQuestionMark from 'lucide-react-native/icons/circle-question-mark';
import Clock from 'lucide-react-native/icons/clock';
import Coins from 'lucide-react-native/icons/coins';
import Copy from 'lucide-react-native/icons/copy';
import CreditCard from 'lucide-react-native/icons/credit-card';
import Delete from 'lucide-react-native/icons/delete';
import DoorOpen from 'lucide-react-native/icons/door-open';
import Download from 'lucide-react-native/icons/download';
import Dumbbell from 'lucide-react-native/icons/dumbbell';
import ExternalLink from 'lucide-react-native/icons/external-link';
import Eye from 'lucide-react-native/icons/eye';
import EyeOff from 'lucide-react-native/icons/eye-off';
import FileCode from 'lucide-react-native/icons/file-code';
import FileText from 'lucide-react-native/icons/file-text';
import FingerprintPattern from 'lucide-react-native/icons/fingerprint-pattern';
import Flag from 'lucide-react-native/icons/flag';
import Flower2 from 'lucide-react-native/icons/flower-2';
import Fuel from 'lucide-react-native/icons/fuel';
import Gauge from 'lucide-react-native/icons/gauge';
import Gift from 'lucide-react-native/icons/gift';
import Globe from 'lucide-react-native/icons/globe';
import GraduationCap from 'lucide-react-native/icons/graduation-cap';
import Hammer from 'lucide-react-native/icons/hammer';
import HandCoins from 'lucide-react-native/icons/hand-coins';
import HandHeart from 'lucide-react-native/icons/hand-heart';
import Heart from 'lucide-react-native/icons/heart';
import HeartPulse from 'lucide-react-native/icons/heart-pulse';
import House from 'lucide-react-native/icons/house';
import IdCard from 'lucide-react-native/icons/id-card';
import Image from 'lucide-react-native/icons/image';
import KeyRound from 'lucide-react-native/icons/key-round';
import Landmark from 'lucide-react-native/icons/landmark';
import Languages from 'lucide-react-native/icons/languages';
import Laptop from 'lucide-react-native/icons/laptop';
import LifeBuoy from 'lucide-react-native/icons/life-buoy';
import Link from 'lucide-react-native/icons/link';
import List from 'lucide-react-native/icons/list';
import Lock from 'lucide-react-native/icons/lock';
import LockOpen from 'lucide-react-native/icons/lock-open';
import LogOut from 'lucide-react-native/icons/log-out';
import Mail from 'lucide-react-native/icons/mail';
import MessageCircle from 'lucide-react-native/icons/message-circle';
import Minus from 'lucide-react-native/icons/minus';
import Music from 'lucide-react-native/icons/music';
import Nfc from 'lucide-react-native/icons/nfc';
import NotebookPen from 'lucide-react-native/icons/notebook-pen';
import PartyPopper from 'lucide-react-native/icons/party-popper';
import Pause from 'lucide-react-native/icons/pause';
import PawPrint from 'lucide-react-native/icons/paw-print';
import Pencil from 'lucide-react-native/icons/pencil';
import PhoneOff from 'lucide-react-native/icons/phone-off';
import PiggyBank from 'lucide-react-native/icons/piggy-bank';
import Plane from 'lucide-react-native/icons/plane';
import Play from 'lucide-react-native/icons/play';
import Plus from 'lucide-react-native/icons/plus';
import QrCode from 'lucide-react-native/icons/qr-code';
import ReceiptEuro from 'lucide-react-native/icons/receipt-euro';
import ReceiptText from 'lucide-react-native/icons/receipt-text';
import Repeat from 'lucide-react-native/icons/repeat';
import Scale from 'lucide-react-native/icons/scale';
import ScanFace from 'lucide-react-native/icons/scan-face';
import Scissors from 'lucide-react-native/icons/scissors';
import Search from 'lucide-react-native/icons/search';
import SendHorizontal from 'lucide-react-native/icons/send-horizontal';
import Settings2 from 'lucide-react-native/icons/settings-2';
import Shapes from 'lucide-react-native/icons/shapes';
import Share from 'lucide-react-native/icons/share';
import Sheet from 'lucide-react-native/icons/sheet';
import ShieldAlert from 'lucide-react-native/icons/shield-alert';
import ShieldCheck from 'lucide-react-native/icons/shield-check';
import Shirt from 'lucide-react-native/icons/shirt';
import ShoppingBag from 'lucide-react-native/icons/shopping-bag';
import ShoppingBasket from 'lucide-react-native/icons/shopping-basket';
import SkipForward from 'lucide-react-native/icons/skip-forward';
import SlidersHorizontal from 'lucide-react-native/icons/sliders-horizontal';
import Smartphone from 'lucide-react-native/icons/smartphone';
import Snowflake from 'lucide-react-native/icons/snowflake';
import Sparkles from 'lucide-react-native/icons/sparkles';
import Split from 'lucide-react-native/icons/split';
import Sprout from 'lucide-react-native/icons/sprout';
import Star from 'lucide-react-native/icons/star';
import Store from 'lucide-react-native/icons/store';
import Tent from 'lucide-react-native/icons/tent';
import Ticket from 'lucide-react-native/icons/ticket';
import TrainFront from 'lucide-react-native/icons/train-front';
import Trash from 'lucide-react-native/icons/trash';
import TreePalm from 'lucide-react-native/icons/tree-palm';
import TrendingUp from 'lucide-react-native/icons/trending-up';
import TriangleAlert from 'lucide-react-native/icons/triangle-alert';
import Umbrella from 'lucide-react-native/icons/umbrella';
import Undo2 from 'lucide-react-native/icons/undo-2';
import UserPlus from 'lucide-react-native/icons/user-plus';
import UserRound from 'lucide-react-native/icons/user-round';
import UsersRound from 'lucide-react-native/icons/users-round';
import Utensils from 'lucide-react-native/icons/utensils';
import Wallet from 'lucide-react-native/icons/wallet';
import WifiOff from 'lucide-react-native/icons/wifi-off';
import X from 'lucide-react-native/icons/x';
import Zap from 'lucide-react-native/icons/zap';
import type { ReactNode } from 'react';
import { useColours, useHues, type Colour } from './theme.ts';

// Imported one by one, or the bundle takes them all.
const icons = {
  back: ChevronLeft,
  next: ChevronRight,
  expand: ChevronDown,
  close: X,
  add: Plus,
  minus: Minus,
  check: Check,
  copy: Copy,
  edit: Pencil,
  erase: Delete,
  trash: Trash,
  show: Eye,
  hide: EyeOff,
  home: House,
  pay: ArrowUpRight,
  moneyIn: ArrowDownLeft,
  move: ArrowLeftRight,
  activity: List,
  profile: UserRound,
  pot: PiggyBank,
  bank: Landmark,
  instant: Zap,
  interest: Sprout,
  lock: Lock,
  password: KeyRound,
  mail: Mail,
  phone: Smartphone,
  face: ScanFace,
  fingerprint: FingerprintPattern,
  logOut: LogOut,
  camera: Camera,
  document: IdCard,
  offline: WifiOff,
  warning: TriangleAlert,
  waiting: Clock,
  returned: Undo2,
  card: CreditCard,
  contactless: Nfc,
  freeze: Snowflake,
  lost: ShieldAlert,
  qr: QrCode,
  notifications: Bell,
  language: Languages,
  directDebits: ReceiptEuro,
  periodic: CalendarSync,
  search: Search,
  calendar: Calendar,
  share: Share,
  statement: FileText,
  spreadsheet: Sheet,
  bookkeeping: FileCode,
  limit: Gauge,
  closeAccount: DoorOpen,
  roundUp: Coins,
  split: Split,
  unlock: LockOpen,
  goal: Flag,
  settings: Settings2,
  shield: ShieldCheck,
  pause: Pause,
  resume: Play,
  skip: SkipForward,
  block: Ban,
  upcoming: CalendarClock,
  news: PartyPopper,
  celebrate: PartyPopper,
  up: ArrowUp,
  down: ArrowDown,
  reorder: ArrowUpDown,
  payees: UsersRound,
  saved: Star,
  again: Repeat,
  basket: ShoppingBasket,
  cutlery: Utensils,
  train: TrainFront,
  fuel: Fuel,
  bag: ShoppingBag,
  bill: ReceiptText,
  health: HeartPulse,
  scissors: Scissors,
  ticket: Ticket,
  plane: Plane,
  study: GraduationCap,
  giving: HandHeart,
  cash: Banknote,
  shapes: Shapes,
  globe: Globe,
  suggestion: Sparkles,
  paidBack: HandCoins,
  website: ExternalLink,
  legal: Scale,
  download: Download,
  send: SendHorizontal,
  partOfWhole: ChartPie,
  newPayee: UserPlus,
  scam: ShieldAlert,
  neverCall: PhoneOff,
  help: LifeBuoy,
  conversation: MessageCircle,
  note: NotebookPen,
  controls: SlidersHorizontal,
  link: Link,
  shop: Store,
  rise: TrendingUp,
  wallet: Wallet,
  umbrella: Umbrella,
  holiday: TreePalm,
  tent: Tent,
  car: Car,
  bike: Bike,
  clothes: Shirt,
  gift: Gift,
  music: Music,
  sport: Dumbbell,
  heart: Heart,
  baby: Baby,
  pet: PawPrint,
  laptop: Laptop,
  tools: Hammer,
  garden: Flower2,
  photo: Image,
  unknown: CircleQuestionMark,
};

export type IconName = keyof typeof icons;

interface Props {
  name: IconName;
  colour?: Colour;
  /** In place of `colour`. */
  hue?: PotColour;
  size?: number;
}

export function Icon({ name, colour = 'text', hue, size = 20 }: Props): ReactNode {
  const Drawing = icons[name];
  const colours = useColours();
  const hues = useHues();
  const color = hue ? hues(hue).ink : colours[colour];

  return <Drawing aria-hidden color={color} size={size} style={{ flexShrink: 0 }} />;
}
