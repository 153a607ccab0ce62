import type { MeasurementPoint } from '@/types/entities';
import type { Area, Definition } from '../definition';
import { DEFINITIONS } from '../registry';

/** A screen of an area that is not the setup of one measurement. */
export interface AreaTool {
  title: string;
  purpose: string;
  icon: string;
  address: string;
}

export interface AreaInfo {
  id: Area;
  title: string;
  /** A Material Community Icons name. */
  icon: string;
  tools?: AreaTool[];
}

const HACCP_LOG: AreaTool = {
  title: 'HACCP log',
  purpose: 'A site’s food and oil checks, month by month',
  icon: 'clipboard-check-outline',
  address: '/haccp',
};

export const AREAS: AreaInfo[] = [
  { id: 'refrigeration', title: 'Refrigeration', icon: 'snowflake' },
  {
    id: 'heating',
    title: 'Heating',
    icon: 'radiator',
    tools: [
      {
        title: 'Balancing round',
        purpose: 'Radiator by radiator, before and after',
        icon: 'scale-balance',
        address: '/round',
      },
    ],
  },
  { id: 'ventilation', title: 'Ventilation', icon: 'fan' },
  {
    id: 'climate',
    title: 'Indoor climate',
    icon: 'home-thermometer',
    tools: [
      {
        title: 'Loggers',
        purpose: 'Readings, history and alarms',
        icon: 'chart-timeline-variant',
        address: '/loggers',
      },
    ],
  },
  {
    id: 'thermography',
    title: 'Thermography',
    icon: 'thermometer-lines',
    tools: [
      {
        title: 'Thermal image',
        purpose: 'Live, with markers and the mould mode',
        icon: 'camera-metering-spot',
        address: '/thermal',
      },
    ],
  },
  { id: 'food', title: 'Food safety', icon: 'food-drumstick', tools: [HACCP_LOG] },
  { id: 'oil', title: 'Frying oil', icon: 'pot-steam', tools: [HACCP_LOG] },
];

const AREAS_OF: Record<MeasurementPoint['category'], Area[]> = {
  hvac: ['heating', 'refrigeration', 'ventilation'],
  climate: ['climate', 'thermography'],
  food: ['food'],
  oil: ['oil'],
};

/** Every kind of measurement: first those made at the point before, then those of its category. */
export function kindsFor(point?: Pick<MeasurementPoint, 'category' | 'lastParams'>): Definition[] {
  if (!point) return DEFINITIONS;
  const used = DEFINITIONS.filter(({ type }) => point.lastParams[type]);
  const fitting = DEFINITIONS.filter(({ areas }) => areas.some((area) => AREAS_OF[point.category].includes(area)));
  return [...new Set([...used, ...fitting, ...DEFINITIONS])];
}
