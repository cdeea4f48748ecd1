import ArrowDown from 'lucide-react-native/icons/arrow-down';
import ArrowDownLeft from 'lucide-react-native/icons/arrow-down-left';
import ArrowLeftRight from 'lucide-react-native/icons/arrow-left-right';
import ArrowUp from 'lucide-react-native/icons/arrow-up';
import ArrowUpDown from 'lucide-react-native/icons/arrow-up-down';
import ArrowUpRight from 'lucide-react-native/icons/arrow-up-right';
import Ban from 'lucide-react-native/icons/ban';
import Bell from 'lucide-react-native/icons/bell';
import Calendar from 'lucide-react-native/icons/calendar';
import CalendarClock from 'lucide-react-native/icons/calendar-clock';
import CalendarSync from 'lucide-react-native/icons/calendar-sync';
import Camera from 'lucide-react-native/icons/camera';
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
import Eye from 'lucide-react-native/icons/eye';
import EyeOff from 'lucide-react-native/icons/eye-off';
import FileCode from 'lucide-react-native/icons/file-code';
import FileText from 'lucide-react-native/icons/file-text';
import FingerprintPattern from 'lucide-react-native/icons/fingerprint-pattern';
import Flag from 'lucide-react-native/icons/flag';
import Gauge from 'lucide-react-native/icons/gauge';
import House from 'lucide-react-native/icons/house';
import IdCard from 'lucide-react-native/icons/id-card';
import KeyRound from 'lucide-react-native/icons/key-round';
import Landmark from 'lucide-react-native/icons/landmark';
import Languages from 'lucide-react-native/icons/languages';
import List from 'lucide-react-native/icons/list';
import Lock from 'lucide-react-native/icons/lock';
import LockOpen from 'lucide-react-native/icons/lock-open';
import LogOut from 'lucide-react-native/icons/log-out';
import Mail from 'lucide-react-native/icons/mail';
import Nfc from 'lucide-react-native/icons/nfc';
import PartyPopper from 'lucide-react-native/icons/party-popper';
import Pause from 'lucide-react-native/icons/pause';
import Pencil from 'lucide-react-native/icons/pencil';
import PiggyBank from 'lucide-react-native/icons/piggy-bank';
import Play from 'lucide-react-native/icons/play';
import Plus from 'lucide-react-native/icons/plus';
import QrCode from 'lucide-react-native/icons/qr-code';
import ReceiptEuro from 'lucide-react-native/icons/receipt-euro';
import Repeat from 'lucide-react-native/icons/repeat';
import ScanFace from 'lucide-react-native/icons/scan-face';
import Search from 'lucide-react-native/icons/search';
import Settings2 from 'lucide-react-native/icons/settings-2';
import Share from 'lucide-react-native/icons/share';
import Sheet from 'lucide-react-native/icons/sheet';
import ShieldAlert from 'lucide-react-native/icons/shield-alert';
import ShieldCheck from 'lucide-react-native/icons/shield-check';
import SkipForward from 'lucide-react-native/icons/skip-forward';
import Smartphone from 'lucide-react-native/icons/smartphone';
import Snowflake from 'lucide-react-native/icons/snowflake';
import Split from 'lucide-react-native/icons/split';
import Sprout from 'lucide-react-native/icons/sprout';
import Star from 'lucide-react-native/icons/star';
import Trash from 'lucide-react-native/icons/trash';
import TriangleAlert from 'lucide-react-native/icons/triangle-alert';
import Undo2 from 'lucide-react-native/icons/undo-2';
import UserRound from 'lucide-react-native/icons/user-round';
import UsersRound from 'lucide-react-native/icons/users-round';
import WifiOff from 'lucide-react-native/icons/wifi-off';
import X from 'lucide-react-native/icons/x';
import Zap from 'lucide-react-native/icons/zap';
import type { ReactNode } from 'react';
import { useColours, type Colour } from './theme.ts';

// Imported one by one, or the bundle takes them all.
const icons = {
  back: ChevronLeft,
  next: ChevronRight,
  expand: ChevronDown,
  close: X,
  add: Plus,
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
  unknown: CircleQuestionMark,
};

export type IconName = keyof typeof icons;

interface Props {
  name: IconName;
  colour?: Colour;
  size?: number;
}

export function Icon({ name, colour = 'text', size = 20 }: Props): ReactNode {
  const Drawing = icons[name];

  return <Drawing aria-hidden color={useColours()[colour]} size={size} style={{ flexShrink: 0 }} />;
}
