import { useQuery } from "@tanstack/react-query";
import { isBlank, t } from "@tripcost/domain";
import { useState } from "react";

import { fetchCoverage } from "../../services/api/maps";
import AppText from "../ui/AppText";
import Button from "../ui/Button";
import Card from "../ui/Card";
import Row from "../ui/Row";
import PlanningProblem from "./PlanningProblem";

/** With only the sample map loaded, offers its places to whoever asks. */
export default function CoverageHint({ list: { form, fill, onTypeDistance } }) {
  const { data, error, refetch } = useQuery({
    queryKey: ["coverage"],
    queryFn: ({ signal }) => fetchCoverage(signal),
    staleTime: 0,
  });
  const [isOpen, setIsOpen] = useState(false);
  const { waypoints } = form.draft;
  // Once something is typed, the search or the route reports the same failure.
  if (error && waypoints.every(({ text }) => isBlank(text))) {
    return (
      <PlanningProblem error={error} onRetry={() => refetch()} onTypeDistance={onTypeDistance} />
    );
  }

  const toFill = waypoints.find(({ place }) => !place);
  if (!data?.sampleOnly || !toFill) return null;
  if (!isOpen) {
    return (
      <Button variant="link" label={t("Try the sample map")} onPress={() => setIsOpen(true)} />
    );
  }
  const isUnused = ({ label }) => !waypoints.some(({ place }) => place?.label === label);
  return (
    <Card>
      <AppText variant="small" tone="secondary">
        {t(
          "This server has detailed roads for {regions} only, and estimates other trips over main roads. Type any town, or try a place there:",
          { regions: data.regions.join(", ") },
        )}
      </AppText>
      <Row>
        {data.suggestions.filter(isUnused).map((place) => (
          <Button
            key={place.label}
            testID="sample-place"
            variant="chip"
            label={place.name}
            onPress={() => fill(toFill.id, { text: place.label, place })}
          />
        ))}
      </Row>
    </Card>
  );
}
