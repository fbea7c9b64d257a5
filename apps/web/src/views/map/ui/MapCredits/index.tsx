const Source = ({ href, children }: { href: string; children: string }) => (
  <a href={href} target="_blank" rel="noreferrer" className="underline">
    {children}
  </a>
);

export const MapCredits = () => (
  <p className="text-xs text-subtle">
    Outlines from <Source href="https://www.naturalearthdata.com/">Natural Earth</Source> and the{' '}
    <Source href="https://www.census.gov/">US Census Bureau</Source>. Places from{' '}
    <Source href="https://www.geonames.org/">GeoNames</Source>, CC BY 4.0.
  </p>
);

/** OpenStreetMap asks for its credit on the map itself. */
export const TileCredit = () => (
  <p className="absolute right-0 bottom-0 bg-page px-1.5 py-0.5 text-xs">
    © <Source href="https://www.openstreetmap.org/copyright">OpenStreetMap</Source> contributors
  </p>
);
