import type {LucideIcon} from 'lucide-react-native';
import Apple from 'lucide-react-native/icons/apple';
import Bath from 'lucide-react-native/icons/bath';
import Bike from 'lucide-react-native/icons/bike';
import BookOpen from 'lucide-react-native/icons/book-open';
import BottleWine from 'lucide-react-native/icons/bottle-wine';
import Bubbles from 'lucide-react-native/icons/bubbles';
import Bus from 'lucide-react-native/icons/bus';
import CanSoda from 'lucide-react-native/icons/can-soda';
import Car from 'lucide-react-native/icons/car';
import CloudRain from 'lucide-react-native/icons/cloud-rain';
import Coffee from 'lucide-react-native/icons/coffee';
import CookingPot from 'lucide-react-native/icons/cooking-pot';
import Droplets from 'lucide-react-native/icons/droplets';
import Fan from 'lucide-react-native/icons/fan';
import Footprints from 'lucide-react-native/icons/footprints';
import Gamepad2 from 'lucide-react-native/icons/gamepad-2';
import Gauge from 'lucide-react-native/icons/gauge';
import GlassWater from 'lucide-react-native/icons/glass-water';
import Hamburger from 'lucide-react-native/icons/hamburger';
import Leaf from 'lucide-react-native/icons/leaf';
import Lightbulb from 'lucide-react-native/icons/lightbulb';
import LightbulbOff from 'lucide-react-native/icons/lightbulb-off';
import Luggage from 'lucide-react-native/icons/luggage';
import Milk from 'lucide-react-native/icons/milk';
import Newspaper from 'lucide-react-native/icons/newspaper';
import Power from 'lucide-react-native/icons/power';
import Recycle from 'lucide-react-native/icons/recycle';
import Salad from 'lucide-react-native/icons/salad';
import Scooter from 'lucide-react-native/icons/scooter';
import Shirt from 'lucide-react-native/icons/shirt';
import ShoppingBag from 'lucide-react-native/icons/shopping-bag';
import ShowerHead from 'lucide-react-native/icons/shower-head';
import Smartphone from 'lucide-react-native/icons/smartphone';
import Spool from 'lucide-react-native/icons/spool';
import Sprout from 'lucide-react-native/icons/sprout';
import Thermometer from 'lucide-react-native/icons/thermometer';
import Toothbrush from 'lucide-react-native/icons/toothbrush';
import TrainFront from 'lucide-react-native/icons/train-front';
import TramFront from 'lucide-react-native/icons/tram-front';
import Utensils from 'lucide-react-native/icons/utensils';
import WashingMachine from 'lucide-react-native/icons/washing-machine';
import Wind from 'lucide-react-native/icons/wind';
import Worm from 'lucide-react-native/icons/worm';
import Wrench from 'lucide-react-native/icons/wrench';

const ICONS_BY_NAME: Record<string, LucideIcon> = {
  apple: Apple,
  bath: Bath,
  bike: Bike,
  'book-open': BookOpen,
  'bottle-wine': BottleWine,
  bubbles: Bubbles,
  bus: Bus,
  'can-soda': CanSoda,
  car: Car,
  'cloud-rain': CloudRain,
  coffee: Coffee,
  'cooking-pot': CookingPot,
  droplets: Droplets,
  fan: Fan,
  footprints: Footprints,
  'gamepad-2': Gamepad2,
  gauge: Gauge,
  'glass-water': GlassWater,
  hamburger: Hamburger,
  lightbulb: Lightbulb,
  'lightbulb-off': LightbulbOff,
  luggage: Luggage,
  milk: Milk,
  newspaper: Newspaper,
  power: Power,
  recycle: Recycle,
  salad: Salad,
  scooter: Scooter,
  shirt: Shirt,
  'shopping-bag': ShoppingBag,
  'shower-head': ShowerHead,
  smartphone: Smartphone,
  spool: Spool,
  sprout: Sprout,
  thermometer: Thermometer,
  toothbrush: Toothbrush,
  'train-front': TrainFront,
  'tram-front': TramFront,
  utensils: Utensils,
  'washing-machine': WashingMachine,
  wind: Wind,
  worm: Worm,
  wrench: Wrench,
};

/** The catalogue can gain icons that this release lacks; those show as a leaf. */
export function getActionIcon(name = ''): LucideIcon {
  return ICONS_BY_NAME[name] ?? Leaf;
}
