import { render, screen } from '@testing-library/react'
import userEvent from '@testing-library/user-event'
import { expect, test, vi } from 'vitest'
import { ApiError } from '@/lib/api/errors'
import { TextField } from './fields'
import { Form } from './Form'
import { useEditForm } from './useEditForm'

// jsdom does not implement scrollIntoView.
Element.prototype.scrollIntoView = vi.fn()

const MEMBER = { name: 'Asha', seats: 3, version: 1 }

function MemberForm({ onSubmit, options }) {
  const form = useEditForm(MEMBER, (member) => member, options)
  return (
    <Form form={form} onSubmit={onSubmit} submitLabel="Save">
      <TextField name="name" label="Name" />
      <TextField name="seats" label="Seats" />
    </Form>
  )
}

const clickButton = (name) => userEvent.click(screen.getByRole('button', { name }))

/** Changes the name to "Asha Rao" and saves, after someone else has saved savedChanges. */
async function saveIntoConflict(savedChanges, options) {
  const current_record = { ...MEMBER, ...savedChanges, version: 2 }
  const onSubmit = vi.fn().mockRejectedValueOnce(new ApiError(409, { current_record }))
  render(<MemberForm onSubmit={onSubmit} options={options} />)
  await userEvent.type(screen.getByLabelText('Name'), ' Rao')
  // Leaving a field turns its number into text, which is not a change.
  await userEvent.click(screen.getByLabelText('Seats'))
  await clickButton('Save')
  return onSubmit
}

test('saving again keeps the changes of both sides', async () => {
  const onSubmit = await saveIntoConflict({ seats: 9 })

  await clickButton('Save')

  expect(onSubmit).toHaveBeenLastCalledWith({ name: 'Asha Rao', seats: 9, version: 2 })
})

test('a field that both sides changed keeps the typed value', async () => {
  await saveIntoConflict({ name: 'Asha Patil' })

  expect(screen.getByLabelText('Name')).toHaveValue('Asha Rao')
})

test('a field that both sides changed shows the saved value', async () => {
  await saveIntoConflict({ name: 'Asha Patil' })

  expect(screen.getByText('Asha Patil')).toBeVisible()
})

test('the saved value can be chosen', async () => {
  await saveIntoConflict({ name: 'Asha Patil' })

  await clickButton('Use this value')

  expect(screen.getByLabelText('Name')).toHaveValue('Asha Patil')
})

test('isSavedValueKept replaces the typed value', async () => {
  await saveIntoConflict({ name: 'Asha Patil' }, { isSavedValueKept: () => true })

  expect(screen.getByLabelText('Name')).toHaveValue('Asha Patil')
})

test('a conflict with the same values says that nothing is left to save', async () => {
  await saveIntoConflict({ name: 'Asha Rao' })

  expect(screen.getByText('Nothing is left to save')).toBeVisible()
})

test('a second conflict compares with the version that the first one loaded', async () => {
  const onSubmit = await saveIntoConflict({ seats: 9 })
  const current_record = { ...MEMBER, seats: 12, version: 3 }
  onSubmit.mockRejectedValueOnce(new ApiError(409, { current_record }))

  await clickButton('Save')

  expect(screen.getByLabelText('Seats')).toHaveValue('12')
})

test('a deleted record says that the typed text is kept', async () => {
  const error = new ApiError(404, { error: 'It may have been removed.' })
  render(<MemberForm onSubmit={vi.fn().mockRejectedValue(error)} />)

  await clickButton('Save')

  expect(screen.getByRole('alert')).toHaveTextContent('removed. Nothing was saved.')
})
