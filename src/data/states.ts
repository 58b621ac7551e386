import bundledData from '@bundled-data/states.json'

export const STATE_OPTIONS = bundledData.states.map((name) => ({ value: name, label: name }))
