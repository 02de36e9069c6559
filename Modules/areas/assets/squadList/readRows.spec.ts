import { expect, test } from "@jest/globals";
import { LIMITS } from "#Modules/shared/api/limits";
import { readPlayer } from "./readPlayer";
import { readRows } from "./readRows";

const playersOf = (text: string) =>
  readRows(text).rows.map((row) => readPlayer(row, 1));

test.each(
  Object.entries({
    commas: "name,position,price\nJosé Lima,GK,8.5\nAdam Roe,FWD,10\n",
    "semicolons and decimal commas":
      "name;position;price\r\nJosé Lima;GK;8,5\r\nAdam Roe;FWD;10,00",
    "tabs and old line ends":
      "name\tposition\tprice\rJosé Lima\tGK\t8,5\rAdam Roe\tFWD\t10",
    "quoted decimal commas":
      '\ufeff"name","position","price"\n"José Lima","GK","8,5"\nAdam Roe,FWD,10',
    "a mark, a title and empty rows":
      "\ufeffSquad, men, 2025;;\n;;\nName;Position;Price\n\nJosé Lima;GK;8,5\n;;\nAdam Roe;FWD;10\n;;\n",
    "other case and positions spelled out":
      "PRICE,PLAYER NAME,Pos.\n8.5,José Lima,Goalkeeper\n10,Adam Roe,STRIKER",
    "padding and loose accents":
      ", name , position ,Price (credits),\n, Jose\u0301\u00a0 Lima , gk , 8.499999999999999 ,\n,Adam Roe,fwd,£10,,",
    "repeated headings":
      "sep=;\nname;position;price\nJosé Lima;GK;8.5\nname;position;price\nAdam Roe;FWD;10",
  }),
)("a list with %s gives the same players", (_form, text) => {
  expect(playersOf(text)).toEqual([
    { clubId: 1, name: "José Lima", position: "GK", price: 8.5 },
    { clubId: 1, name: "Adam Roe", position: "FWD", price: 10 },
  ]);
});

test("columns that are not read are named", () => {
  expect(
    readRows("Shirt,Name,Position,Prize\n1,A,GK,8").ignoredColumns,
  ).toEqual(["Shirt", "Prize"]);
});

test.each([
  ["no headings", "José Lima,GK,8.5", /"Name" and "Position"/],
  ["no rows", "name,position\n,\n", /no player/],
  ["a doubled column", "Name,Position,Player\nA,GK,B", /"Name" and "Player"/],
  [
    "too many rows",
    `name,position${"\nA,GK".repeat(LIMITS.importRows + 1)}`,
    /10,000 rows/,
  ],
  ["too much text", " ".repeat(LIMITS.squadListCharacters + 1), /characters/],
])("a file with %s is refused", (_fault, text, message) => {
  expect(() => readRows(text)).toThrow(message);
});
