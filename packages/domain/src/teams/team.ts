import type { MemberType } from '../members';
import type { School } from '../schools';
import type { TeamIdentity } from './team-look';

export const TEAM_LIMITS = { title: 50, description: 650, links: 5, linkTitle: 50 } as const;

export interface QuickLink {
  title: string;
  url: string;
}

export interface GalleryImage {
  id: string;
  width: number;
  height: number;
}

/** A team as its Home shows it, and as Edit Team starts from it. */
export interface Team extends TeamIdentity {
  id: string;
  title: string;
  description: string;
  foundedYear: number;
  donationUrl: string | null;
  links: QuickLink[];
  bannerId: string | null;
  gallery: GalleryImage[];
  school: School;
  memberCount: number;
  countsByType: Record<MemberType, number>;
  /** Moves with every edit. A save names the one it has seen. */
  revision: number;
  /** The mark of the form that saved it last. */
  lastSaveId: string | null;
}

/** Another team of the same name at the same school. Only its members learn its `teamId`. */
export interface NamesakeReply {
  namesake: { teamId: string | null } | null;
}
