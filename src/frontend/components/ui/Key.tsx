import { radius, size, themedStyles } from "@/theme";
import { Touchable, type TouchableProps } from "./Touchable";

/** One of a row of equal, solid buttons: a digit, a control, a sample book. */
export function Key({ style, ...rest }: TouchableProps) {
  return <Touchable style={[useStyles().key, style]} {...rest} />;
}

const useStyles = themedStyles(({ colors, borderWidth }) => ({
  key: {
    flex: 1,
    height: size.control,
    alignItems: "center",
    justifyContent: "center",
    borderRadius: radius.control,
    borderWidth,
    borderColor: colors.controlBorder,
    backgroundColor: colors.card,
  },
}));
