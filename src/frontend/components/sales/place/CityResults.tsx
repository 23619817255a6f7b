import type { City } from "@scanner/core";
import { useQuery } from "@tanstack/react-query";
import { LoadingState, Notice, Row, Stack, Text } from "@/components/ui";
import { messageOf } from "@/services/http";
import { citiesQuery } from "@/services/sales";

export function CityResults({ name, onChoose }: { name: string; onChoose: (city: City) => void }) {
  const { data: cities, error, refetch } = useQuery(citiesQuery(name));
  if (!cities && error) {
    const action = { label: "Try again", onPress: () => void refetch() };
    return (
      <Notice kind="error" title="Can't look that up" message={messageOf(error)} action={action} />
    );
  }
  if (!cities) return <LoadingState label="Looking…" />;
  if (cities.length === 0) {
    return (
      <Notice
        title="No city by that name"
        message="Check the spelling, or try a larger town nearby."
      />
    );
  }
  return (
    <Stack gap="sm">
      {cities.map((city) => (
        <Row
          boxed
          key={`${city.name} ${city.lat} ${city.lng}`}
          testID="city-choice"
          title={city.name}
          subtitle={city.region}
          onPress={() => onChoose(city)}
        />
      ))}
      <Text variant="caption" tone="muted">
        City data from GeoNames, CC BY 4.0
      </Text>
    </Stack>
  );
}
