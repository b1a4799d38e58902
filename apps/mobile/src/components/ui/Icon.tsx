// One by one, since importing from the package would bundle every icon.
import ArrowDownLeft from "lucide-react-native/icons/arrow-down-left";
import ArrowLeft from "lucide-react-native/icons/arrow-left";
import ArrowLeftRight from "lucide-react-native/icons/arrow-left-right";
import ArrowRight from "lucide-react-native/icons/arrow-right";
import ArrowUpRight from "lucide-react-native/icons/arrow-up-right";
import Baby from "lucide-react-native/icons/baby";
import Bell from "lucide-react-native/icons/bell";
import CalendarDays from "lucide-react-native/icons/calendar-days";
import Car from "lucide-react-native/icons/car";
import ChartColumn from "lucide-react-native/icons/chart-column";
import Check from "lucide-react-native/icons/check";
import ChevronDown from "lucide-react-native/icons/chevron-down";
import ChevronLeft from "lucide-react-native/icons/chevron-left";
import ChevronRight from "lucide-react-native/icons/chevron-right";
import ChevronUp from "lucide-react-native/icons/chevron-up";
import ClockAlert from "lucide-react-native/icons/clock-alert";
import CloudOff from "lucide-react-native/icons/cloud-off";
import CloudUpload from "lucide-react-native/icons/cloud-upload";
import Copy from "lucide-react-native/icons/copy";
import Download from "lucide-react-native/icons/download";
import Eye from "lucide-react-native/icons/eye";
import EyeOff from "lucide-react-native/icons/eye-off";
import FileClock from "lucide-react-native/icons/file-clock";
import Gift from "lucide-react-native/icons/gift";
import HandCoins from "lucide-react-native/icons/hand-coins";
import HeartPulse from "lucide-react-native/icons/heart-pulse";
import House from "lucide-react-native/icons/house";
import Info from "lucide-react-native/icons/info";
import KeyRound from "lucide-react-native/icons/key-round";
import List from "lucide-react-native/icons/list";
import LockKeyhole from "lucide-react-native/icons/lock-keyhole";
import LogOut from "lucide-react-native/icons/log-out";
import MapPin from "lucide-react-native/icons/map-pin";
import Minus from "lucide-react-native/icons/minus";
import PawPrint from "lucide-react-native/icons/paw-print";
import Pencil from "lucide-react-native/icons/pencil";
import Percent from "lucide-react-native/icons/percent";
import Plane from "lucide-react-native/icons/plane";
import Plus from "lucide-react-native/icons/plus";
import ReceiptText from "lucide-react-native/icons/receipt-text";
import RefreshCw from "lucide-react-native/icons/refresh-cw";
import Repeat from "lucide-react-native/icons/repeat";
import Scale from "lucide-react-native/icons/scale";
import Search from "lucide-react-native/icons/search";
import Settings from "lucide-react-native/icons/settings";
import Shapes from "lucide-react-native/icons/shapes";
import Share2 from "lucide-react-native/icons/share-2";
import Sheet from "lucide-react-native/icons/sheet";
import Shirt from "lucide-react-native/icons/shirt";
import ShoppingBasket from "lucide-react-native/icons/shopping-basket";
import SlidersHorizontal from "lucide-react-native/icons/sliders-horizontal";
import Sofa from "lucide-react-native/icons/sofa";
import Tag from "lucide-react-native/icons/tag";
import Ticket from "lucide-react-native/icons/ticket";
import Trash from "lucide-react-native/icons/trash";
import TriangleAlert from "lucide-react-native/icons/triangle-alert";
import Undo2 from "lucide-react-native/icons/undo-2";
import Upload from "lucide-react-native/icons/upload";
import UserPlus from "lucide-react-native/icons/user-plus";
import Users from "lucide-react-native/icons/users";
import Utensils from "lucide-react-native/icons/utensils";
import X from "lucide-react-native/icons/x";
import Zap from "lucide-react-native/icons/zap";
import type React from "react";
import { View } from "react-native";

const ICONS = {
    add: Plus,
    back: ArrowLeft,
    calendar: CalendarDays,
    car: Car,
    category: Tag,
    changes: FileClock,
    check: Check,
    children: Baby,
    close: X,
    clothes: Shirt,
    copy: Copy,
    delete: Trash,
    dining: Utensils,
    download: Download,
    edit: Pencil,
    filter: SlidersHorizontal,
    fold: ChevronUp,
    forward: ChevronRight,
    furniture: Sofa,
    gifts: Gift,
    groceries: ShoppingBasket,
    health: HeartPulse,
    hide: EyeOff,
    history: List,
    home: House,
    incoming: ArrowDownLeft,
    info: Info,
    invite: UserPlus,
    late: ClockAlert,
    leisure: Ticket,
    less: Minus,
    loan: HandCoins,
    location: MapPin,
    notifications: Bell,
    offline: CloudOff,
    other: Shapes,
    outgoing: ArrowUpRight,
    owes: ArrowRight,
    password: LockKeyhole,
    people: Users,
    pets: PawPrint,
    previous: ChevronLeft,
    receipt: ReceiptText,
    recurring: Repeat,
    rent: KeyRound,
    restore: Upload,
    search: Search,
    settings: Settings,
    settle: Scale,
    share: Share2,
    show: Eye,
    signOut: LogOut,
    split: Percent,
    stats: ChartColumn,
    sync: RefreshCw,
    table: Sheet,
    transfer: ArrowLeftRight,
    travel: Plane,
    undo: Undo2,
    unfold: ChevronDown,
    unsynced: CloudUpload,
    utilities: Zap,
    warning: TriangleAlert,
};

export type IconName = keyof typeof ICONS;

interface Props {
    name: IconName;
    color: string;
    size?: number;
}

/** Decoration: whatever holds it carries the words. */
export const Icon: React.FC<Props> = ({ name, color, size = 22 }) => {
    const Glyph = ICONS[name];
    return (
        <View aria-hidden>
            <Glyph color={color} size={size} />
        </View>
    );
};
