const join = (first, separator, second) =>
  first && second ? first + separator + second : first || second || '';

export const streetLine = ({ line1, line2 }) => join(line1, ' ', line2);

export const localityLine = ({ city, region, postalCode }) =>
  join(city, ', ', join(region, ' ', postalCode));

export const fullAddress = (address) => join(streetLine(address), ', ', localityLine(address));
