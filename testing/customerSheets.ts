const FIRST_NAMES =
  "Asha Ravi Meera Jonas Zoë Kabir Nina Omar Priya Tom Uma".split(" ");
const LAST_NAMES =
  "Rao Iyer Müller Shah O'Neil Das Khan Bose Lal Nair Pillai Roy Sen".split(
    " ",
  );

/** A sheet of invented Indian customers. Customer `n` has ₹n, and every two hundredth is excluded. */
export function customerSheet(count: number) {
  const rows = Array.from({ length: count }, (_, index) => {
    const number = index + 1;
    const scattered = String((number * 7_654_337) % 10_000_000).padStart(
      7,
      "0",
    );
    const day = `0${1 + (number % 9)}-${10 + (number % 19)}`;
    return [
      `C-${number}`,
      `${FIRST_NAMES[number % 11]} ${LAST_NAMES[number % 13]}`,
      `mover${scattered}@example.org`,
      `912${scattered}`,
      `${1960 + (number % 41)}-${day}`,
      `${2018 + (number % 7)}-${day}`,
      number % 5 === 0 ? "pending" : "verified",
      number % 200 === 0 ? "for good" : "",
      `${number}.00`,
    ].join();
  });
  return [
    "Id,Name,Email,Phone,Date of birth,Joined,KYC,Excluded until,Balance",
    ...rows,
  ].join("\n");
}
