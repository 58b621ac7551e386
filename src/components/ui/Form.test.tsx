import { render, screen } from '@testing-library/react'
import userEvent from '@testing-library/user-event'
import { useForm } from 'react-hook-form'
import { expect, test, vi } from 'vitest'
import { ApiError } from '@/lib/api/errors'
import { getIdempotencyHeaders } from '@/lib/api/idempotency'
import { TextField } from './fields'
import { Form } from './Form'

// jsdom does not implement scrollIntoView.
Element.prototype.scrollIntoView = vi.fn()

function NameForm({ onSubmit }) {
  const form = useForm({ defaultValues: { name: 'Asha', version: 1 } })
  return (
    <Form form={form} onSubmit={onSubmit} submitLabel="Save">
      <TextField name="name" label="Name" />
    </Form>
  )
}

const getSaveButton = () => screen.getByRole('button', { name: 'Save' })

test('a field error from the server appears beside its field', async () => {
  const error = new ApiError(422, { field_errors: { name: 'Too long.' } })
  render(<NameForm onSubmit={vi.fn().mockRejectedValue(error)} />)

  await userEvent.click(getSaveButton())

  expect(screen.getByLabelText('Name')).toHaveAccessibleDescription('Too long.')
})

test('a failed save keeps what was typed', async () => {
  render(<NameForm onSubmit={vi.fn().mockRejectedValue(new ApiError(500))} />)
  await userEvent.type(screen.getByLabelText('Name'), ' Rao')

  await userEvent.click(getSaveButton())

  expect(screen.getByLabelText('Name')).toHaveValue('Asha Rao')
})

test('a double click submits once', async () => {
  const onSubmit = vi.fn(() => new Promise(() => {}))
  render(<NameForm onSubmit={onSubmit} />)

  await userEvent.dblClick(getSaveButton())

  expect(onSubmit).toHaveBeenCalledOnce()
})

test('a retry after a lost response repeats the idempotency key', async () => {
  const keys = []
  const onSubmit = async () => {
    keys.push(getIdempotencyHeaders()['Idempotency-Key'])
    throw new ApiError(0)
  }
  render(<NameForm onSubmit={onSubmit} />)
  await userEvent.click(getSaveButton())

  await userEvent.click(getSaveButton())

  expect(keys).toEqual([expect.any(String), keys[0]])
})

test('a submission after a success has a new idempotency key', async () => {
  const keys = new Set()
  render(<NameForm onSubmit={async () => keys.add(getIdempotencyHeaders()['Idempotency-Key'])} />)
  await userEvent.click(getSaveButton())

  await userEvent.click(getSaveButton())

  expect(keys.size).toBe(2)
})
