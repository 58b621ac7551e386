import { LayoutDashboard, LogOut, Settings } from 'lucide-react'
import { useNavigate } from 'react-router-dom'
import { ActionMenu } from '@/components/ui/ActionMenu'
import { Avatar } from '@/components/ui/Avatar'
import { Button } from '@/components/ui/Button'
import { useAuth } from '@/lib/auth/useAuth'
import type { User } from '@/types/schemas'

export default function AccountMenu({ user }: { user: User }) {
  const navigate = useNavigate()
  const { signOut } = useAuth()
  return (
    <ActionMenu
      label="Account menu"
      trigger={
        <Button variant="quiet" size="icon">
          <Avatar name={user.name} />
        </Button>
      }
      header={
        <>
          <p className="truncate text-sm font-semibold">{user.name}</p>
          <p className="truncate text-sm text-muted">{user.email}</p>
        </>
      }
      actions={[
        { label: 'Dashboard', icon: LayoutDashboard, onSelect: () => navigate('/dashboard') },
        { label: 'Settings', icon: Settings, onSelect: () => navigate('/profile') },
        { label: 'Sign out', icon: LogOut, onSelect: signOut },
      ]}
    />
  )
}
