/** Keeps the best few of many rows, each once, without sorting them all. */
export const leaderboard = (limit: number) => {
  const leaders: { row: number; score: number }[] = [];
  let scoreToBeat = -1;

  const admit = (row: number, score: number) => {
    const earlier = leaders.find((leader) => leader.row === row);
    if (earlier) earlier.score = Math.max(earlier.score, score);
    else leaders.push({ row, score });
    leaders.sort((a, b) => b.score - a.score).splice(limit);
    scoreToBeat = leaders[limit - 1]?.score ?? -1;
  };

  return {
    offer: (row: number, score: number) => {
      if (score > scoreToBeat) admit(row, score);
    },
    rows: () => leaders.map(({ row }) => row),
  };
};
