import type { City } from "@scanner/core";
import { useMutation } from "@tanstack/react-query";
import { useEffect, useState } from "react";
import { Button, Notice, Sheet, TextField } from "@/components/ui";
import { searchFromCity, searchFromHere } from "@/services/saleOrigin";
import { CityResults } from "./CityResults";
import { NO_POSITION_TITLES, settingsAction } from "../permissionHelp";

const TYPING_PAUSE_MS = 350;

export function PlaceSheet({ onClose }: { onClose: () => void }) {
  const [typed, setTyped] = useState("");
  const [name, setName] = useState("");
  useEffect(() => {
    const timer = setTimeout(() => setName(typed.trim()), TYPING_PAUSE_MS);
    return () => clearTimeout(timer);
  }, [typed]);

  const locating = useMutation({
    mutationFn: searchFromHere,
    onSuccess: (missing) => missing ?? onClose(),
  });
  const choose = (city: City) => {
    void searchFromCity(city);
    onClose();
  };
  return (
    <Sheet
      visible
      title="Search near"
      onClose={onClose}
      actions={
        <Button
          main
          variant="secondary"
          icon="locate"
          label="My location"
          busy={locating.isPending}
          onPress={() => locating.mutate()}
        />
      }
    >
      {locating.data && (
        <Notice
          kind="warning"
          title={NO_POSITION_TITLES[locating.data]}
          message="Check that location is on and allowed in your settings, or enter a city."
          {...settingsAction}
        />
      )}
      <TextField
        testID="city-input"
        label="City"
        placeholder="Springfield, IL"
        autoCapitalize="words"
        autoCorrect={false}
        returnKeyType="search"
        maxLength={100}
        value={typed}
        onChangeText={setTyped}
        onSubmitEditing={() => setName(typed.trim())}
      />
      {name !== "" && <CityResults name={name} onChoose={choose} />}
    </Sheet>
  );
}
