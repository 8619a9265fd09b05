import { Image } from "expo-image";
import { useEffect, useState, type ReactElement } from "react";
import { StyleSheet, View } from "react-native";
import { Icon, RADIUS, themedStyles, type IconName } from "../../design-system";
import { useAppSelector, useServices } from "../../state/hooks";
import { selectAccountId } from "../../state/session/slice";
import { photoFileOf, photoPath } from "../../state/gear/libraryFiles";
import { selectLibrary } from "../../state/gear/slice";

/** The phone's own copy of an item's photo, or the server's until there is one. */
export function useItemPhoto(itemId: string): string | undefined {
  const { photos, reportError } = useServices().platform;
  const accountId = useAppSelector(selectAccountId);
  const file = useAppSelector((state) => photoFileOf(selectLibrary(state), itemId));
  const photoUrl = useAppSelector((state) => selectLibrary(state).items[itemId]?.photoUrl);
  const [uri, setUri] = useState<string>();

  useEffect(() => {
    if (!accountId || !file) return;
    let wanted = true;
    photos.uri(photoPath(accountId, file)).then((local) => wanted && setUri(local ?? photoUrl), reportError);
    return () => {
      wanted = false;
    };
  }, [photos, reportError, accountId, file, photoUrl]);

  return file && uri;
}

interface GearPhotoProps {
  uri: string | undefined;
  size: number;
  /** Shown in place of a photo. */
  icon: IconName;
  /** For screen readers. A photo beside its item's name needs none. */
  label?: string;
}

export function GearPhoto({ uri, size, icon, label = "" }: GearPhotoProps): ReactElement {
  return (
    <View style={[useStyles().frame, { width: size, height: size }]}>
      <Icon name={icon} size={size / 2} color="muted" />
      {uri ? (
        <Image
          source={{ uri }}
          accessibilityLabel={label}
          cachePolicy="memory"
          style={StyleSheet.absoluteFill}
        />
      ) : null}
    </View>
  );
}

const useStyles = themedStyles((colors) => ({
  frame: {
    alignItems: "center",
    justifyContent: "center",
    overflow: "hidden",
    borderRadius: RADIUS.button,
    borderWidth: 1,
    borderColor: colors.line,
    backgroundColor: colors.inset,
  },
}));
