import type { AttentionKind } from '@scooter/api/endpoints/staff-today';
import type { StaffRole } from '@scooter/domain/staff';
import {
  CreditCard,
  Euro,
  Gauge,
  IdCard,
  LandPlot,
  type LucideIcon,
  MessageSquare,
  Motorbike,
  Package,
  QrCode,
  Route,
  Rss,
  ScrollText,
  ShieldUser,
  TicketPercent,
  TriangleAlert,
  Users,
  Van,
  Wrench,
} from 'lucide-react';
import type { ReactNode } from 'react';

/** One entry of the rail. */
export interface Area {
  label: string;
  icon: LucideIcon;
  /** Who sees it, besides admins. */
  roles: readonly StaffRole[];
  /** Paths and their pages, loaded when first opened. The rail leads to the first. `$id` matches one segment. */
  pages: Record<`/${string}`, () => Promise<{ default: () => ReactNode }>>;
  /** The picker offers no "All cities" here. */
  oneCity?: true;
  /** The rail shows how many of these are waiting. */
  waiting?: AttentionKind;
}

export const AREA_GROUPS: Record<string, Area[]> = {
  street: [
    {
      label: 'Today',
      icon: Gauge,
      roles: ['operations'],
      pages: { '/today': () => import('../features/today/today-page') },
    },
    {
      label: 'Round',
      icon: Van,
      roles: ['operations', 'field'],
      pages: { '/round': () => import('../features/field/round-page') },
      oneCity: true,
    },
    {
      label: 'Tasks',
      icon: Wrench,
      roles: ['operations', 'field'],
      pages: { '/tasks': () => import('../features/field/tasks-page') },
    },
    {
      label: 'Fleet',
      icon: Motorbike,
      roles: ['operations', 'support', 'field'],
      pages: {
        '/fleet': () => import('../features/fleet/fleet-page'),
        '/fleet/$id': () => import('../features/fleet/scooter-page'),
      },
    },
    {
      label: 'Trips',
      icon: Route,
      roles: ['operations', 'support'],
      pages: {
        '/trips': () => import('../features/trips/trips-page'),
        '/trips/$id': () => import('../features/trips/trip-page'),
      },
      waiting: 'cannot_end',
    },
    {
      label: 'Reports',
      icon: TriangleAlert,
      roles: ['operations', 'support', 'field'],
      pages: { '/reports': () => import('../features/reports/reports-page') },
    },
  ],
  customers: [
    {
      label: 'Identity review',
      icon: IdCard,
      roles: ['reviewer'],
      pages: {
        '/review': () => import('../features/review/queue-page'),
        '/review/$id': () => import('../features/review/review-page'),
      },
      waiting: 'reviews',
    },
    {
      label: 'Support',
      icon: MessageSquare,
      roles: ['operations', 'support'],
      pages: {
        '/support': () => import('../features/support/inbox-page'),
        '/support/$id': () => import('../features/support/thread-page'),
      },
      waiting: 'messages',
    },
    {
      label: 'Riders',
      icon: Users,
      roles: ['operations', 'support'],
      pages: {
        '/riders': () => import('../features/riders/riders-page'),
        '/riders/$id': () => import('../features/riders/rider-page'),
      },
    },
  ],
  money: [
    {
      label: 'Payments',
      icon: CreditCard,
      roles: ['operations', 'support'],
      pages: {
        '/payments': () => import('../features/payments/payments-page'),
        '/payments/$id': () => import('../features/payments/payment-page'),
      },
    },
    {
      label: 'Prices',
      icon: Euro,
      roles: ['operations'],
      pages: { '/prices': () => import('../features/pricing/prices-page') },
    },
    {
      label: 'Packs',
      icon: Package,
      roles: ['operations'],
      pages: { '/packs': () => import('../features/pricing/packs-page') },
    },
    {
      label: 'Promo codes',
      icon: TicketPercent,
      roles: ['operations', 'support'],
      pages: { '/promos': () => import('../features/promos/promos-page') },
    },
  ],
  setUp: [
    {
      label: 'Zones',
      icon: LandPlot,
      roles: ['operations'],
      pages: { '/zones': () => import('../features/zones/zones-page') },
      oneCity: true,
    },
    {
      label: 'QR codes',
      icon: QrCode,
      roles: ['operations', 'support', 'field'],
      pages: { '/codes': () => import('../features/codes/codes-page') },
      oneCity: true,
    },
    { label: 'City feeds', icon: Rss, roles: [], pages: { '/feeds': () => import('../features/feeds/feeds-page') } },
    { label: 'Staff', icon: ShieldUser, roles: [], pages: { '/staff': () => import('../features/staff/staff-page') } },
    {
      label: 'Audit log',
      icon: ScrollText,
      roles: [],
      pages: { '/audit-log': () => import('../features/staff/audit-log-page') },
    },
  ],
};

export const AREAS: Area[] = Object.values(AREA_GROUPS).flat();

/** Where each role's work begins. */
export const START_PAGES: Record<StaffRole, string> = {
  admin: '/today',
  operations: '/today',
  reviewer: '/review',
  support: '/support',
  field: '/round',
};

export function homeOf(area: Area): string {
  return Object.keys(area.pages)[0] ?? '/';
}
