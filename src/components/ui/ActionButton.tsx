import { useHasPendingWrite } from '@/lib/api/pendingWrites'
import { Button, type ButtonProps } from './Button'

/**
 * A button that acts at once, without a form or a confirmation.
 *
 * Every one is busy during any write, because the write's result can move it under the finger.
 */
export function ActionButton(props: ButtonProps) {
  return <Button {...props} isBusy={useHasPendingWrite()} />
}
