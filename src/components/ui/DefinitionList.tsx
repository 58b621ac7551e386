type DefinitionListProps = { definitions: readonly { label: string; definition: string }[] }

export function DefinitionList({ definitions }: DefinitionListProps) {
  return (
    <dl className="grid gap-x-10 md:grid-cols-2">
      {definitions.map(({ label, definition }) => (
        <div key={label} className="border-t py-3.5">
          <dt className="font-heading font-bold">{label}</dt>
          <dd className="mt-1 text-muted">{definition}</dd>
        </div>
      ))}
    </dl>
  )
}
