import { msg } from '@lingui/core/macro'
import {
  CalendarDays,
  Compass,
  FileText,
  House,
  Mail,
  MapPin,
  MessagesSquare,
  Route,
} from 'lucide-react'

export const TAGLINE = msg`Transparency. Accountability. Awareness.`

export const MAIN_LINKS = [
  { label: msg`Home`, path: '/', icon: House },
  { label: msg`Mission`, path: '/mission', icon: Compass },
  { label: msg`How It Works`, path: '/how-it-works', icon: Route },
  { label: msg`Chapters`, path: '/chapters', icon: MapPin },
  { label: msg`Events`, path: '/events', icon: CalendarDays },
  { label: msg`Reports`, path: '/reports', icon: FileText },
  { label: msg`Community`, path: '/community', icon: MessagesSquare },
  { label: msg`Contact`, path: '/contact', icon: Mail },
]

export const DESKTOP_LINKS = MAIN_LINKS.slice(0, 6)

export const FOOTER_SECTIONS = [
  {
    title: msg`Movement`,
    links: [
      { label: msg`About Us`, path: '/about' },
      { label: msg`Mission & Vision`, path: '/mission' },
      { label: msg`How It Works`, path: '/how-it-works' },
      { label: msg`Chapters`, path: '/chapters' },
      { label: msg`Events`, path: '/events' },
      { label: msg`Reports`, path: '/reports' },
      { label: msg`Open Data`, path: '/data' },
    ],
  },
  {
    title: msg`Take part`,
    links: [
      { label: msg`Right to Information`, path: '/rti' },
      { label: msg`Community`, path: '/community' },
      { label: msg`Your Membership`, path: '/membership' },
      { label: msg`Contact`, path: '/contact' },
      { label: msg`Help Center`, path: '/help' },
    ],
  },
]

export const LEGAL_LINKS = [
  { label: msg`Privacy Policy`, path: '/privacy' },
  { label: msg`Terms of Service`, path: '/terms' },
  { label: msg`Code of Conduct`, path: '/code-of-conduct' },
  { label: msg`Transparency Report`, path: '/transparency' },
]
