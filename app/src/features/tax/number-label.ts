export function numberLabelOf(country: string): 'bsn' | 'usTaxNumber' | 'taxNumber' {
  if (country === 'NL') return 'bsn';

  return country === 'US' ? 'usTaxNumber' : 'taxNumber';
}
