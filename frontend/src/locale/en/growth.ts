export const growth = {
  title: 'Growth',
  add: 'Add a measurement',
  measureLabel: 'Measure',
  measure: { weightG: 'Weight', lengthMm: 'Length', headMm: 'Head' },
  measuredOn: 'Measured {{date}}',
  point: '{{amount}} on {{date}}',
  chart: 'From {{from}} to {{to}}',
  needsSecond: 'The chart appears with the second measurement.',
  notMeasured: 'Not measured yet.',
  records: 'Records',
  noAdvice: 'Not medical advice.',
  empty: { title: 'No measurements yet', message: 'Add a weight, length or head size to start the chart.' },
} as const;
