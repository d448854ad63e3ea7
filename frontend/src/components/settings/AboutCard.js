import { t } from "@tripcost/domain";

import AppText from "../ui/AppText";
import Card from "../ui/Card";

const paragraphs = () => [
  t("No account, no ads and no analytics. Your vehicles, trips and settings stay on this device."),
  t(
    "Roads and addresses © OpenStreetMap contributors (ODbL). Towns and postcodes from GeoNames (CC BY 4.0). Airports from OurAirports.",
  ),
  t(
    "Vehicle figures from the US EPA, the UK Vehicle Certification Agency (Open Government Licence) and ADEME (Licence Ouverte 2.0), adjusted to the road by the ICCT's measurements.",
  ),
  t(
    "Typical fuel prices and toll rates from OpenVan.camp (CC BY 4.0). Electricity prices from Eurostat. French toll fares from OpenTollData (ODbL).",
  ),
];

export default function AboutCard() {
  return (
    <Card title={t("Privacy and credits")}>
      {paragraphs().map((paragraph) => (
        <AppText key={paragraph} variant="small" tone="secondary">
          {paragraph}
        </AppText>
      ))}
    </Card>
  );
}
