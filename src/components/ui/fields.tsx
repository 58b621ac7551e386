/** Labelled controls for use inside Form. A field is required unless it is marked isOptional. */
import { i18n } from '@lingui/core'
import { msg, t } from '@lingui/core/macro'
import { Eye, EyeOff } from 'lucide-react'
import { useId, useState, type ComponentProps, type ReactNode } from 'react'
import {
  get,
  useController,
  useFormContext,
  useFormState,
  type FieldValues,
  type Validate,
} from 'react-hook-form'
import { Button } from './Button'
import { FieldConflict } from './conflictNotices'
import { Checkbox, Input, Select, TextArea, type SelectProps } from './controls'

const REQUIRED_MESSAGE = msg`This field is required.`

type FieldProps = { name: string; label: string; hint?: ReactNode; isOptional?: boolean }
type Validator = Validate<string, FieldValues>
type ControlProps = Pick<ComponentProps<'input'>, 'id' | 'aria-invalid' | 'aria-describedby'>

function useFieldError(name: string): string | undefined {
  const { errors } = useFormState({ name })
  return get(errors, `${name}.message`) as string | undefined
}

function FieldError({ id, message }: { id: string; message: string | undefined }) {
  if (!message) return null
  return (
    <p id={id} role="alert" className="mt-1.5 text-sm font-medium text-danger">
      {message}
    </p>
  )
}

type FieldFrameProps = FieldProps & {
  formatValue?: (value: unknown) => string
  children: (controlProps: ControlProps) => ReactNode
}

function formatOptions(options: readonly { value: unknown; label: string }[], values: unknown[]) {
  const chosenOptions = options.filter(({ value }) => values.includes(value))
  return chosenOptions.map(({ label }) => label).join(', ')
}

function FieldFrame(props: FieldFrameProps) {
  const { name, label, hint, isOptional, children } = props
  const id = useId()
  const error = useFieldError(name)
  return (
    <div className="min-w-0">
      <label htmlFor={id} className="mb-1.5 block text-sm font-semibold">
        {label}
        {isOptional && <span className="font-normal text-muted"> {t`(optional)`}</span>}
      </label>
      {children({
        id,
        'aria-invalid': Boolean(error),
        'aria-describedby': error ? `${id}-error` : hint ? `${id}-hint` : undefined,
      })}
      <FieldError id={`${id}-error`} message={error} />
      <FieldConflict name={name} formatValue={props.formatValue} />
      {hint && (
        <p id={`${id}-hint`} className="mt-1.5 text-sm text-muted">
          {hint}
        </p>
      )}
    </div>
  )
}

function useRegistration(name: string, isOptional: boolean | undefined, validate?: Validator) {
  const { register } = useFormContext()
  const registration = register(name, {
    required: !isOptional && i18n._(REQUIRED_MESSAGE),
    validate,
  })
  return { ...registration, required: !isOptional }
}

export function TextField(props: FieldProps & ComponentProps<'input'>) {
  const { name, label, hint, isOptional, ...inputProps } = props
  const registration = useRegistration(name, isOptional)
  return (
    <FieldFrame {...{ name, label, hint, isOptional }}>
      {(controlProps) => <Input {...controlProps} {...inputProps} {...registration} />}
    </FieldFrame>
  )
}

export function TextAreaField(props: FieldProps & ComponentProps<'textarea'>) {
  const { name, label, hint, isOptional, ...textAreaProps } = props
  const registration = useRegistration(name, isOptional)
  return (
    <FieldFrame {...{ name, label, hint, isOptional }}>
      {(controlProps) => <TextArea {...controlProps} {...textAreaProps} {...registration} />}
    </FieldFrame>
  )
}

/** Its value is the chosen option's own, so a numeric id stays a number; it is "" for none. */
export function SelectField(props: FieldProps & Pick<SelectProps, 'options' | 'emptyLabel'>) {
  const { options, emptyLabel, ...fieldProps } = props
  const { field } = useController({
    name: props.name,
    rules: { required: !props.isOptional && i18n._(REQUIRED_MESSAGE) },
  })
  const findValue = (text: string) => options.find(({ value }) => `${value}` === text)?.value ?? ''
  return (
    <FieldFrame {...fieldProps} formatValue={(value) => formatOptions(options, [value])}>
      {(controlProps) => (
        <Select
          {...{ ...controlProps, ...field, options, emptyLabel }}
          required={!props.isOptional}
          value={field.value ?? ''}
          onChange={(event) => field.onChange(findValue(event.target.value))}
        />
      )}
    </FieldFrame>
  )
}

type PasswordFieldProps = FieldProps & {
  autoComplete: 'current-password' | 'new-password'
  validate?: Validator
}

export function PasswordField({ autoComplete, validate, ...fieldProps }: PasswordFieldProps) {
  const [isVisible, setIsVisible] = useState(false)
  const registration = useRegistration(fieldProps.name, fieldProps.isOptional, validate)
  return (
    <FieldFrame {...fieldProps}>
      {(controlProps) => (
        <div className="relative">
          <Input
            {...controlProps}
            {...registration}
            type={isVisible ? 'text' : 'password'}
            autoComplete={autoComplete}
            autoCapitalize="none"
            spellCheck={false}
            className="pr-12"
          />
          <Button
            variant="quiet"
            size="icon"
            className="absolute top-0 right-0 hover:bg-transparent"
            aria-label={isVisible ? t`Hide password` : t`Show password`}
            onClick={() => setIsVisible(!isVisible)}
          >
            {isVisible ? <EyeOff aria-hidden /> : <Eye aria-hidden />}
          </Button>
        </div>
      )}
    </FieldFrame>
  )
}

type CheckboxFieldProps = {
  name: string
  label: ReactNode
  hint?: string
  /** Makes the box required, with this text as its error. */
  requiredMessage?: string
  /** Boxes that share a name and have values produce an array of the ticked values. */
  value?: string
}

export function CheckboxField({ name, label, hint, requiredMessage, value }: CheckboxFieldProps) {
  const { register } = useFormContext()
  const errorId = useId()
  const error = useFieldError(name)
  return (
    <div>
      <label className="flex gap-3 text-sm leading-6">
        <Checkbox
          value={value}
          aria-invalid={Boolean(error)}
          aria-describedby={error && !value ? errorId : undefined}
          {...register(name, { required: requiredMessage })}
        />
        <span className="min-w-0">
          {label}
          {hint && <span className="block text-muted">{hint}</span>}
        </span>
      </label>
      {!value && <FieldError id={errorId} message={error} />}
    </div>
  )
}

type CheckboxGroupFieldProps = {
  name: string
  label: string
  options: readonly { value: string; label: string; hint?: string }[]
}

export function CheckboxGroupField({ name, label, options }: CheckboxGroupFieldProps) {
  const errorId = useId()
  const error = useFieldError(name)
  return (
    <fieldset aria-describedby={error && errorId} className="flex min-w-0 flex-col gap-3">
      <legend className="mb-2 text-sm font-semibold">{label}</legend>
      {options.map((option) => (
        <CheckboxField key={option.value} name={name} {...option} />
      ))}
      <FieldError id={errorId} message={error} />
      <FieldConflict
        name={name}
        formatValue={(values: string[]) => formatOptions(options, values)}
      />
    </fieldset>
  )
}
