import type { MessageDescriptor } from '@lingui/core'
import { msg } from '@lingui/core/macro'

export type QuestionSet = { id: string; title: MessageDescriptor; questions: MessageDescriptor[] }

/** Each set fits an application of 150 words. The writer replaces the text in square brackets. */
export const QUESTION_SETS: QuestionSet[] = [
  {
    id: 'roads',
    title: msg`Road works`,
    questions: [
      msg`A copy of the work order and estimate for the latest work on [road name].`,
      msg`The contractor’s name, and the start and completion dates in the contract.`,
      msg`Copies of the measurement book entries, quality test reports and bills paid.`,
      msg`The defect liability period, and records of repairs ordered during it.`,
    ],
  },
  {
    id: 'ward-budget',
    title: msg`Ward budget`,
    questions: [
      msg`The amount allotted to ward [number] for [year], under each budget head.`,
      msg`The amount spent under each head so far.`,
      msg`The list of works sanctioned, with the cost, contractor and present stage of each.`,
      msg`Copies of any orders that moved this money to another purpose.`,
    ],
  },
  {
    id: 'streetlights',
    title: msg`Streetlights`,
    questions: [
      msg`The number of streetlights in [area], and how many are recorded as not working.`,
      msg`A copy of the maintenance contract, with the time allowed for a repair.`,
      msg`The dates of complaints and repairs in [period].`,
      msg`The amounts paid to the contractor and the penalties imposed in that period.`,
    ],
  },
  {
    id: 'water',
    title: msg`Water supply`,
    questions: [
      msg`The approved water supply timetable for [area].`,
      msg`The log of hours actually supplied in [period].`,
      msg`Copies of the water quality test reports for that period.`,
      msg`The number of tanker trips to the area in that period, and the amount paid for them.`,
    ],
  },
  {
    id: 'garbage',
    title: msg`Garbage collection`,
    questions: [
      msg`A copy of the contract for collecting waste in ward [number].`,
      msg`The collection timetable, and the number of vehicles and workers assigned.`,
      msg`The vehicle logs and weighbridge records for [month].`,
      msg`The amounts paid and the penalties imposed for that month.`,
    ],
  },
  {
    id: 'drains',
    title: msg`Drains and flooding`,
    questions: [
      msg`The list of drains in ward [number] that were to be cleaned before the monsoon of [year].`,
      msg`Copies of the work orders and completion certificates.`,
      msg`The records of the quantity of silt removed and where it was taken.`,
      msg`Copies of the inspection reports and bills paid.`,
    ],
  },
  {
    id: 'parks',
    title: msg`Parks and playgrounds`,
    questions: [
      msg`The area and reserved use of [park name] in the development plan.`,
      msg`A copy of the current maintenance contract.`,
      msg`The amount sanctioned and spent on it in [year], for each work.`,
      msg`Copies of any permissions to build on it or use it for private events.`,
    ],
  },
  {
    id: 'toilets',
    title: msg`Public toilets`,
    questions: [
      msg`The list of public toilets in ward [number], with the operator of each.`,
      msg`A copy of the operating agreement, with the charges allowed.`,
      msg`Copies of the inspection reports for [period].`,
      msg`The amount spent on cleaning and repairs in that period.`,
    ],
  },
  {
    id: 'schools',
    title: msg`Municipal schools`,
    questions: [
      msg`The number of pupils, sanctioned teaching posts and vacant posts at [school name].`,
      msg`The grants received and spent in [year], under each head.`,
      msg`A copy of the latest safety inspection report for the building.`,
      msg`The dates on which textbooks and uniforms were distributed that year.`,
    ],
  },
  {
    id: 'clinics',
    title: msg`Health centres`,
    questions: [
      msg`The sanctioned and vacant posts at [health centre name].`,
      msg`The opening hours and the duty roster for [month].`,
      msg`The list of medicines that must be in stock, and the stock register for that month.`,
      msg`The funds received and spent in [year].`,
    ],
  },
  {
    id: 'trees',
    title: msg`Tree cutting`,
    questions: [
      msg`Copies of the permissions to cut or transplant trees in [area] during [period].`,
      msg`Copies of the inspection reports and public notices for those permissions.`,
      msg`The number and location of the trees ordered to be planted in their place.`,
      msg`The records of how many were planted and how many survive.`,
    ],
  },
  {
    id: 'complaint',
    title: msg`A complaint that is still pending`,
    questions: [
      msg`The record of action taken on my complaint [number] of [date].`,
      msg`Copies of all file notings and correspondence about it.`,
      msg`The designation of each officer who held the file, with the dates.`,
      msg`A copy of the rule or citizens’ charter that sets the time for resolving it.`,
    ],
  },
]
