export const PlaceCredit = () => (
  <p className="text-xs text-subtle">
    Places from{' '}
    <a href="https://www.geonames.org/" target="_blank" rel="noreferrer" className="underline">
      GeoNames
    </a>
    , CC BY 4.0.
  </p>
);
