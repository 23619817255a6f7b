import { useMutation } from "@tanstack/react-query";
import { useEffect, useState } from "react";
import { Button, Notice, Sheet, TextField } from "@/components/ui";
import { inCity, locate, type Origin } from "@/services/saleOrigin";
import { CityResults } from "./CityResults";
import { NO_POSITION_TITLES, settingsAction } from "../permissionHelp";

const TYPING_PAUSE_MS = 350;

interface PlaceSheetProps {
  title: string;
  onChoose: (place: Origin) => void;
  onClose: () => void;
}

export function PlaceSheet({ title, onChoose, onClose }: PlaceSheetProps) {
  const [typed, setTyped] = useState("");
  const [name, setName] = useState("");
  useEffect(() => {
    const timer = setTimeout(() => setName(typed.trim()), TYPING_PAUSE_MS);
    return () => clearTimeout(timer);
  }, [typed]);

  const choose = (place: Origin) => {
    onChoose(place);
    onClose();
  };
  const locating = useMutation({
    mutationFn: () => locate(true),
    onSuccess: (place) => typeof place === "object" && choose(place),
  });
  return (
    <Sheet
      visible
      title={title}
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
      {typeof locating.data === "string" && (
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
      {name !== "" && <CityResults name={name} onChoose={(city) => choose(inCity(city))} />}
    </Sheet>
  );
}
