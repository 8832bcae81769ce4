import {
  packDescription,
  type SourceAuction,
  unpackDescription,
} from "@/services/ingestion/sources/marketplace-source";

const buildAuction = (description: string | null) => ({ title: "Säge", description }) as SourceAuction;

describe("unpackDescription", () => {
  it.each(["Säge – 5 € 🔧", "", null])("restores the packed description %j", (description) => {
    expect(unpackDescription(packDescription(buildAuction(description)))).toEqual(buildAuction(description));
  });

  it("keeps a description that is not packed", () => {
    expect(unpackDescription(buildAuction("Säge"))).toEqual(buildAuction("Säge"));
  });
});
