import {
  useCreateMemberRole,
  useDeleteMemberRole,
  useMemberRoles,
  useUpdateMemberRole,
} from '@/lib/api/admin/members'
import { useChapterDashboard } from '@/lib/useChapterDashboard'
import { MEMBER_PERMISSIONS } from '@/components/layout/roles/permissions'
import { RoleManager } from '@/components/layout/roles/RoleManager'

export default function MemberRolesTab() {
  const { chapter, basePath, hasPermission } = useChapterDashboard()
  const canSeeAttendees = hasPermission('manage_events', 'view_attendees')
  return (
    <RoleManager
      title="Roles & Permissions"
      description="A member’s role sets which e-mails they get and what they can do from their membership page. New members start with the default role."
      query={useMemberRoles(chapter.id)}
      permissionOptions={MEMBER_PERMISSIONS}
      restrictedPermissions={canSeeAttendees ? [] : ['manage_attendees']}
      getHolders={(role) => ({
        count: role.user_count,
        noun: 'member',
        path: `${basePath}/users?role=${role.id}`,
      })}
      onCreate={useCreateMemberRole(chapter.id).mutateAsync}
      onUpdate={useUpdateMemberRole(chapter.id).mutateAsync}
      onDelete={useDeleteMemberRole(chapter.id).mutateAsync}
    />
  )
}
