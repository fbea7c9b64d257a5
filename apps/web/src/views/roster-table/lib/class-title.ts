export const classTitle = (year: number | null) => (year ? `Class of ${year}` : 'No class year');
