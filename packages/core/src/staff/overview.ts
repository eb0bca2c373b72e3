import type { CourseAlerts, StaffSession } from './sessions';

export interface WeekFigures {
  /** Midnight on its Monday, in epoch milliseconds. */
  from: number;
  seats: number;
  taken: number;
  attended: number;
  noShows: number;
}

export interface Overview extends CourseAlerts {
  today: StaffSession[];
  /** Recent sessions with people who are marked neither attended nor no-show. */
  unmarked: StaffSession[];
  weeks: WeekFigures[];
  /** The Monday of the present week. */
  thisWeek: number;
  aeds: { inService: number; outOfService: number; toRestock: number; datedAt?: number };
  waitingReports: number;
  undeliveredMail: number;
  /** False where mail is only saved to a folder. */
  sendsMail: boolean;
}

export interface UndeliveredMail {
  id: string;
  kind: string;
  createdAt: number;
  attempts: number;
  lastError: string | null;
  /** Null once the mail server has refused it for good. */
  dueAt: number | null;
  sessionId: string;
  refCode: string;
  fullName: string | null;
  mobile: string | null;
  email: string | null;
}
