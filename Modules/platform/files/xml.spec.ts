import { expect, test } from "@jest/globals";
import { fileOf } from "#testing/uploads";
import { elementsAt, readXml, textAt } from "./xml";

test("elements are found without their prefixes, in the declared encoding", () => {
  const xml = `<?xml version="1.0" encoding="ISO-8859-1"?>
    <n:Doc xmlns:n="urn:x"><n:Ntry><Amt Ccy="EUR"> 8.50 </Amt><Nm>José &amp; <![CDATA[<Co>]]></Nm></n:Ntry><Ntry/></n:Doc>`;
  const root = readXml(fileOf(Buffer.from(xml, "latin1")));
  expect(elementsAt(root, "Ntry")).toHaveLength(2);
  expect(elementsAt(root, "Ntry/Amt")).toMatchObject([
    { text: "8.50", attributes: { Ccy: "EUR" } },
  ]);
  expect(textAt(root, "Ntry/Nm")).toBe("José & <Co>");
});

test.each([
  ["has a DOCTYPE", '<!DOCTYPE a [<!ENTITY b "c">]><a>&b;</a>'],
  ["is not valid XML, at line 2", "<a>\n<b></a>"],
  ["is not valid XML", "<a><b/>"],
  ["nests deeper", "<a>".repeat(40)],
  ["has a tag, text or row longer", `<a>${"x".repeat(2_000_000)}</a>`],
  ["cannot be read as UTF-8", Buffer.from("<a>José</a>", "latin1")],
  ["cannot be read as none", '<?xml version="1.0" encoding="none"?><a/>'],
])("a file is refused that %s", (words, content) => {
  expect(() => readXml(fileOf(content, "reply.xml"))).toThrow(
    `reply.xml ${words}`,
  );
});
