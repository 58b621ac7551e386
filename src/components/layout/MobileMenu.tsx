import { Link } from 'react-router-dom'
import { Button } from '@/components/ui/Button'
import { Dialog } from '@/components/ui/Dialog'
import { MAIN_LINKS } from '@/data/navigation'
import { useAuth } from '@/lib/auth/useAuth'
import { NavigationLinks } from './NavigationLinks'

export default function MobileMenu({ onClose }: { onClose: () => void }) {
  const { user } = useAuth()
  return (
    <Dialog title="Menu" placement="drawer" onClose={onClose}>
      <nav aria-label="Main" className="-mx-5 -mt-3">
        <NavigationLinks
          links={MAIN_LINKS}
          linkClassName="min-h-12 gap-3 border-l-3 px-5"
          onNavigate={onClose}
        />
      </nav>
      <Button asChild onClick={onClose}>
        {user ? <Link to="/dashboard">Dashboard</Link> : <Link to="/login">Admin Login</Link>}
      </Button>
    </Dialog>
  )
}
