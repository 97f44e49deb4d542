/**
 * A small Tournament Director save. `field` gives each player's buy-ins of 20, each as
 * `[minute out, by whom]` or null while still in, and `prizes` gives whole amounts by name, from first place down.
 * A prize for a name that is not in the field has not been awarded.
 */
export function saveOf(field, prizes, version = '3.7', startTime = Date.parse('2026-02-21T19:00:00Z')) {
  const bustOut = ([minute, by]) =>
    `, BustOut: new GameBustOut({Time: ${startTime + minute * 60_000}, HitmanUUID: ["id-${by}"]})`;
  const player = (name, buyIns) => `new GamePlayer({
    Name: new PlayerName({Nickname: "${name}", Firstname: "", Lastname: ""}),
    Info: new PlayerInfo({Phone1: "555-0100"}),
    Buyins: [${buyIns.map((exit) => `new GameBuyin({Amount: 20, PersonalBounty: 0${exit ? bustOut(exit) : ''}})`)}],
    AddOns: [], CashAdjustment: -0})`;
  const entries = Object.entries(field).map(([name, buyIns]) => [`"id-${name}"`, player(name, buyIns)]);
  const players =
    version < '3.7'
      ? `new Map({${entries.map((entry) => entry.join(': '))}})`
      : `Map.from([${entries.map((entry) => `[${entry}]`)}])`;
  const awards = Object.entries(prizes).map(
    ([name, amount], index) =>
      `new GamePrize({Recipient: ${index + 1}, CalculatedAmount: ${amount}, AwardedToPlayers: [${name in field ? `"id-${name}"` : ''}]})`,
  );
  return `{ V: "${version}", T: new Tournament({Title: "Winter night", StartTime: ${startTime},
    Players: new GamePlayers({Players: ${players}}),
    Levels: new GameLevels({Levels: [new GameRound({Minutes: 15, SmallBlind: 25, BigBlind: 50, Ante: 0}), new GameBreak({Minutes: 5})]}),
    Prizes: new GamePrizes({Prizes: [${awards}]})})}`;
}
