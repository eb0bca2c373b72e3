import type { Role } from '@cpr/core/staff/roles';
import type { SvgIconComponent } from '@mui/icons-material';
import AccountCircle from '@mui/icons-material/AccountCircleOutlined';
import BarChart from '@mui/icons-material/BarChart';
import CalendarMonth from '@mui/icons-material/CalendarMonthOutlined';
import EventBusy from '@mui/icons-material/EventBusyOutlined';
import FileUpload from '@mui/icons-material/FileUploadOutlined';
import Flag from '@mui/icons-material/FlagOutlined';
import Groups from '@mui/icons-material/GroupsOutlined';
import History from '@mui/icons-material/History';
import Mail from '@mui/icons-material/MailOutline';
import MonitorHeart from '@mui/icons-material/MonitorHeartOutlined';
import Newspaper from '@mui/icons-material/Newspaper';
import OndemandVideo from '@mui/icons-material/OndemandVideo';
import PersonSearch from '@mui/icons-material/PersonSearchOutlined';
import Quiz from '@mui/icons-material/QuizOutlined';
import Radar from '@mui/icons-material/Radar';
import Settings from '@mui/icons-material/SettingsOutlined';
import Today from '@mui/icons-material/WbSunnyOutlined';
import type { ComponentType } from 'react';

function section(
  name: string,
  label: string,
  Icon: SvgIconComponent,
  role: Role,
  load: () => Promise<{ default: ComponentType }>,
) {
  return { name, label, Icon, role, load };
}

/** The menu, in its groups. A section's name is its address here and its resource under `/api/staff`. */
export const sectionGroups = [
  [
    section('overview', 'Today', Today, 'instructor', () => import('../overview')),
    section('sessions', 'Sessions', CalendarMonth, 'instructor', () => import('../sessions')),
    section('bookings', 'Find a booking', PersonSearch, 'instructor', () => import('../roster/FindBooking')),
    section('totals', 'The year’s numbers', BarChart, 'coordinator', () => import('../totals')),
    section('mail', 'Undelivered mail', Mail, 'coordinator', () => import('../mail')),
  ],
  [
    section('aeds', 'AEDs', MonitorHeart, 'administrator', () => import('../aeds')),
    section('reports', 'AED reports', Flag, 'administrator', () => import('../reports')),
    section('coverage', 'Coverage', Radar, 'administrator', () => import('../coverage')),
    section('holidays', 'Public holidays', EventBusy, 'administrator', () => import('../holidays')),
    section('news', 'News', Newspaper, 'administrator', () => import('../news')),
    section('tutorials', 'Tutorials', OndemandVideo, 'administrator', () => import('../tutorials')),
    section('questions', 'Quiz questions', Quiz, 'administrator', () => import('../questions')),
    section('imports', 'Import', FileUpload, 'coordinator', () => import('../imports')),
  ],
  [
    section('settings', 'App settings', Settings, 'administrator', () => import('../settings')),
    section('members', 'Staff', Groups, 'administrator', () => import('../members')),
    section('audit', 'Audit log', History, 'administrator', () => import('../audit')),
    section('account', 'My account', AccountCircle, 'instructor', () => import('../access/Account')),
  ],
];

export type Section = ReturnType<typeof section>;
