import { render, screen } from '@testing-library/react'
import userEvent from '@testing-library/user-event'
import { expect, test, vi } from 'vitest'
import { RecoveryCodesDialog } from './RecoveryCodesDialog'

test('Esc asks before it closes the recovery codes', async () => {
  const onClose = vi.fn()
  render(<RecoveryCodesDialog codes={['abcd-efgh']} onClose={onClose} />)

  await userEvent.keyboard('{Escape}')

  expect(screen.getByRole('dialog', { name: 'Close your recovery codes?' })).toBeVisible()
  expect(onClose).not.toHaveBeenCalled()
})
