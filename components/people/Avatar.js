import { StyleSheet, View } from "react-native";

import { initialsOf } from "../../domain/names.js";
import { corner, palette, pastels, shadow, sizes } from "../../theme/index.js";
import AppText from "../ui/AppText.js";
import Icon from "../ui/Icon.js";
import Photo from "./Photo.js";

// By id, so that it outlasts a new name or place in the list.
const pastelOf = (id) =>
  pastels[
    [...id].reduce((sum, character) => (sum * 31 + character.charCodeAt(0)) % 9973, 0) %
      pastels.length
  ];

/** The photo lies over the initials, so they show if its file is missing. */
export default function Avatar({ person: { id, name, photoPath }, newPhotoUri, large }) {
  const initials = initialsOf(name);
  const { fill, ink } = pastelOf(id);
  const [few, many] = large ? ["largeInitials", "manyLargeInitials"] : ["initials", "manyInitials"];
  return (
    <View aria-hidden style={[styles.avatar, large && styles.large, { backgroundColor: fill }]}>
      {initials ? (
        <AppText
          variant={[...initials].length > 2 ? many : few}
          numberOfLines={1}
          style={{ color: ink }}
        >
          {initials}
        </AppText>
      ) : (
        <Icon name="person" tone="decoration" />
      )}
      {Boolean(newPhotoUri ?? photoPath) && (
        <Photo key={newPhotoUri ?? photoPath} fileName={photoPath} uri={newPhotoUri} />
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  avatar: {
    width: sizes.avatar,
    height: sizes.avatar,
    alignItems: "center",
    justifyContent: "center",
    overflow: "hidden",
    borderRadius: corner.round,
  },
  large: {
    width: sizes.largeAvatar,
    height: sizes.largeAvatar,
    borderWidth: 5,
    borderColor: palette.card,
    boxShadow: shadow.card,
  },
});
