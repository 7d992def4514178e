import { expect, test } from "vitest";
import { ISBN, importSite } from "../testing/import-site";

const REFERENCE = `<?xml version="1.0" encoding="ISO-8859-1"?>
<ONIXMessage release="3.0" xmlns="http://ns.editeur.org/onix/3.0/reference"><Header/>
<Product><NotificationType>03</NotificationType>
<ProductIdentifier><ProductIDType>15</ProductIDType><IDValue>${ISBN}</IDValue></ProductIdentifier>
<DescriptiveDetail>
<Collection><TitleDetail><TitleType>01</TitleType><TitleElement><TitleElementLevel>01</TitleElementLevel><TitleText>Coleção</TitleText></TitleElement></TitleDetail></Collection>
<TitleDetail><TitleType>01</TitleType><TitleElement><TitleElementLevel>01</TitleElementLevel><TitlePrefix>O</TitlePrefix><TitleWithoutPrefix>Cortiço</TitleWithoutPrefix></TitleElement></TitleDetail>
<Contributor><ContributorRole>A24</ContributorRole><PersonName>Ana Dias</PersonName></Contributor>
<Contributor><ContributorRole>A01</ContributorRole><PersonNameInverted>Azevedo, Aluísio</PersonNameInverted></Contributor>
<Language><LanguageRole>01</LanguageRole><LanguageCode>por</LanguageCode></Language>
<Extent><ExtentType>22</ExtentType><ExtentValue>9000</ExtentValue><ExtentUnit>17</ExtentUnit></Extent>
<Extent><ExtentType>00</ExtentType><ExtentValue>304</ExtentValue><ExtentUnit>03</ExtentUnit></Extent>
<Subject><SubjectSchemeIdentifier>10</SubjectSchemeIdentifier><SubjectCode>FIC004000</SubjectCode></Subject>
</DescriptiveDetail>
<CollateralDetail><TextContent><TextType>03</TextType><Text textformat="05"><p>Uma <em>estalagem</em>
  no Rio.</p><p>E seu dono.</p></Text></TextContent></CollateralDetail>
<PublishingDetail><Publisher><PublishingRole>01</PublishingRole><PublisherName>Ática</PublisherName></Publisher>
<PublishingDate><PublishingDateRole>01</PublishingDateRole><Date>20110503</Date></PublishingDate></PublishingDetail>
</Product>
<Product><NotificationType>05</NotificationType></Product>
</ONIXMessage>`;

const SHORT = `<ONIXmessage release="3.0"><header/><product>
<productidentifier><b221>03</b221><b244>${ISBN}</b244></productidentifier>
<descriptivedetail>
<titledetail><b202>01</b202><titleelement><x409>01</x409><b203>O Cortiço</b203></titleelement></titledetail>
<contributor><b035>A01</b035><b039>Aluísio</b039><b040>Azevedo</b040></contributor>
<language><b253>01</b253><b252>por</b252></language>
<extent><b218>00</b218><b219>304</b219><b220>03</b220></extent>
<subject><b067>10</b067><b069>FIC004000</b069></subject>
</descriptivedetail>
<collateraldetail><textcontent><x426>03</x426><d104><![CDATA[<p>Uma estalagem no Rio.</p><p>E seu dono.</p>]]></d104></textcontent></collateraldetail>
<publishingdetail><imprint><b079>Ática</b079></imprint><publishingdate><x448>01</x448><b306>2011</b306></publishingdate></publishingdetail>
</product></ONIXmessage>`;

test.each([
  ["reference names", Buffer.from(REFERENCE, "latin1"), [{ row: 20, reason: expect.stringContaining("exclusão") }]],
  ["short tags", SHORT, []],
])("a message with %s gives the book", async (_, message, rejected) => {
  const { run, books } = await importSite();

  expect(await run({ "onix.xml": message }, { languages: ["en"] })).toMatchObject({ created: 0 });
  expect(await run({ "onix.xml": message })).toMatchObject({ created: 1, rejected });

  expect(await books()).toMatchObject([
    {
      ...{ title: "O Cortiço", authors: ["Aluísio Azevedo"], isbns: [ISBN], categories: ["Clássicos"] },
      ...{ description: "Uma estalagem no Rio.\n\nE seu dono.", pages: 304, year: 2011, publisher: "Ática" },
    },
  ]);
  expect(await run({ "onix.xml": message })).toMatchObject({ unchanged: 1 });
});

test("a broken, old or oversized message is refused, and nothing is stored", async () => {
  const { run, books } = await importSite();
  const withTitle = (title) => SHORT.replace("O Cortiço", title);
  for (const [message, cause] of [
    [SHORT.replace("</ONIXmessage>", "<product>"), "incompleto"],
    [SHORT.replace(' release="3.0"', ""), "Só o ONIX 3"],
    [`<!DOCTYPE ONIXmessage [<!ENTITY a "muito texto">]>${withTitle("&a;")}`, "malformado"],
    [withTitle("<b>".repeat(500)), "aninhados demais"],
    [withTitle("a".repeat(6_000_000)), "mais de 5 MB"],
  ]) {
    await expect(run({ "onix.xml": message })).rejects.toThrow(cause);
  }
  expect(await books()).toEqual([]);
});
