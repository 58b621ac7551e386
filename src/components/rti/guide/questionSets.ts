export type QuestionSet = { id: string; title: string; questions: string[] }

/** Each set fits an application of 150 words. The writer replaces the text in square brackets. */
export const QUESTION_SETS: QuestionSet[] = [
  {
    id: 'roads',
    title: 'Road works',
    questions: [
      'A copy of the work order and estimate for the latest work on [road name].',
      'The contractor’s name, and the start and completion dates in the contract.',
      'Copies of the measurement book entries, quality test reports and bills paid.',
      'The defect liability period, and records of repairs ordered during it.',
    ],
  },
  {
    id: 'ward-budget',
    title: 'Ward budget',
    questions: [
      'The amount allotted to ward [number] for [year], under each budget head.',
      'The amount spent under each head so far.',
      'The list of works sanctioned, with the cost, contractor and present stage of each.',
      'Copies of any orders that moved this money to another purpose.',
    ],
  },
  {
    id: 'streetlights',
    title: 'Streetlights',
    questions: [
      'The number of streetlights in [area], and how many are recorded as not working.',
      'A copy of the maintenance contract, with the time allowed for a repair.',
      'The dates of complaints and repairs in [period].',
      'The amounts paid to the contractor and the penalties imposed in that period.',
    ],
  },
  {
    id: 'water',
    title: 'Water supply',
    questions: [
      'The approved water supply timetable for [area].',
      'The log of hours actually supplied in [period].',
      'Copies of the water quality test reports for that period.',
      'The number of tanker trips to the area in that period, and the amount paid for them.',
    ],
  },
  {
    id: 'garbage',
    title: 'Garbage collection',
    questions: [
      'A copy of the contract for collecting waste in ward [number].',
      'The collection timetable, and the number of vehicles and workers assigned.',
      'The vehicle logs and weighbridge records for [month].',
      'The amounts paid and the penalties imposed for that month.',
    ],
  },
  {
    id: 'drains',
    title: 'Drains and flooding',
    questions: [
      'The list of drains in ward [number] that were to be cleaned before the monsoon of [year].',
      'Copies of the work orders and completion certificates.',
      'The records of the quantity of silt removed and where it was taken.',
      'Copies of the inspection reports and bills paid.',
    ],
  },
  {
    id: 'parks',
    title: 'Parks and playgrounds',
    questions: [
      'The area and reserved use of [park name] in the development plan.',
      'A copy of the current maintenance contract.',
      'The amount sanctioned and spent on it in [year], for each work.',
      'Copies of any permissions to build on it or use it for private events.',
    ],
  },
  {
    id: 'toilets',
    title: 'Public toilets',
    questions: [
      'The list of public toilets in ward [number], with the operator of each.',
      'A copy of the operating agreement, with the charges allowed.',
      'Copies of the inspection reports for [period].',
      'The amount spent on cleaning and repairs in that period.',
    ],
  },
  {
    id: 'schools',
    title: 'Municipal schools',
    questions: [
      'The number of pupils, sanctioned teaching posts and vacant posts at [school name].',
      'The grants received and spent in [year], under each head.',
      'A copy of the latest safety inspection report for the building.',
      'The dates on which textbooks and uniforms were distributed that year.',
    ],
  },
  {
    id: 'clinics',
    title: 'Health centres',
    questions: [
      'The sanctioned and vacant posts at [health centre name].',
      'The opening hours and the duty roster for [month].',
      'The list of medicines that must be in stock, and the stock register for that month.',
      'The funds received and spent in [year].',
    ],
  },
  {
    id: 'trees',
    title: 'Tree cutting',
    questions: [
      'Copies of the permissions to cut or transplant trees in [area] during [period].',
      'Copies of the inspection reports and public notices for those permissions.',
      'The number and location of the trees ordered to be planted in their place.',
      'The records of how many were planted and how many survive.',
    ],
  },
  {
    id: 'complaint',
    title: 'A complaint that is still pending',
    questions: [
      'The record of action taken on my complaint [number] of [date].',
      'Copies of all file notings and correspondence about it.',
      'The designation of each officer who held the file, with the dates.',
      'A copy of the rule or citizens’ charter that sets the time for resolving it.',
    ],
  },
]
