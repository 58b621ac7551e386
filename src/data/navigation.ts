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

export const TAGLINE = 'Transparency. Accountability. Awareness.'

export const MAIN_LINKS = [
  { label: 'Home', path: '/', icon: House },
  { label: 'Mission', path: '/mission', icon: Compass },
  { label: 'How It Works', path: '/how-it-works', icon: Route },
  { label: 'Chapters', path: '/chapters', icon: MapPin },
  { label: 'Events', path: '/events', icon: CalendarDays },
  { label: 'Reports', path: '/reports', icon: FileText },
  { label: 'Community', path: '/community', icon: MessagesSquare },
  { label: 'Contact', path: '/contact', icon: Mail },
]

export const DESKTOP_LINKS = MAIN_LINKS.slice(0, 6)

export const FOOTER_SECTIONS = [
  {
    title: 'Movement',
    links: [
      { label: 'About Us', path: '/about' },
      { label: 'Mission & Vision', path: '/mission' },
      { label: 'How It Works', path: '/how-it-works' },
      { label: 'Chapters', path: '/chapters' },
      { label: 'Events', path: '/events' },
      { label: 'Reports', path: '/reports' },
    ],
  },
  {
    title: 'Take part',
    links: [
      { label: 'Right to Information', path: '/rti' },
      { label: 'Community', path: '/community' },
      { label: 'Your Membership', path: '/membership' },
      { label: 'Contact', path: '/contact' },
      { label: 'Help Center', path: '/help' },
    ],
  },
]

export const LEGAL_LINKS = [
  { label: 'Privacy Policy', path: '/privacy' },
  { label: 'Terms of Service', path: '/terms' },
  { label: 'Code of Conduct', path: '/code-of-conduct' },
  { label: 'Transparency Report', path: '/transparency' },
]
