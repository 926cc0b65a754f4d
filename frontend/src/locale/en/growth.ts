export const growth = {
  title: 'Growth',
  add: 'Add a measurement',
  measureLabel: 'Measure',
  measure: { weightG: 'Weight', lengthMm: 'Length', headMm: 'Head' },
  measuredOn: 'Measured {{date}}',
  point: '{{amount}} on {{date}}',
  chart: 'From {{from}} to {{to}}',
  grams: '{{grams}} g',
  percent: '{{percent}}%',
  change: '{{amount}} · {{percent}}',
  noChange: 'No change',
  since: {
    previous: {
      weightG: '{{change}} since the previous weight',
      lengthMm: '{{change}} since the previous length',
      headMm: '{{change}} since the previous head size',
    },
    first: {
      weightG: '{{change}} since the first weight',
      lengthMm: '{{change}} since the first length',
      headMm: '{{change}} since the first head size',
    },
  },
  /** dayjs patterns. */
  tick: { day: 'MMM D', month: 'MMM\nYYYY' },
  needsSecond: 'The chart appears with the second measurement.',
  notMeasured: 'Not measured yet.',
  records: 'Records',
  noAdvice: 'Not medical advice.',
  empty: { title: 'No measurements yet', message: 'Add a weight, length or head size to start the chart.' },
} as const;
