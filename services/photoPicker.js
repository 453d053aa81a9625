import { ImageManipulator, SaveFormat } from "expo-image-manipulator";
import * as ImagePicker from "expo-image-picker";

const LONGEST_EDGE = 1024;
// A phone's picker offers its own square crop. A browser's has none.
const PICKER_OPTIONS = { mediaTypes: ["images"], allowsEditing: true, aspect: [1, 1] };
// In a JPEG, their transparent parts would turn black.
const MAY_BE_TRANSPARENT = /png|webp|gif|avif|svg/;

/** { newUri, extension } of an upright copy in the cache. Encoding it afresh drops the original's location data. */
export async function shrinkPhoto({ uri, mimeType }) {
  const context = ImageManipulator.manipulate(uri);
  // Measured after decoding, because a picker can report a rotated photo's sides swapped.
  let image = await context.renderAsync();
  if (Math.max(image.width, image.height) > LONGEST_EDGE) {
    const longSide = image.width > image.height ? "width" : "height";
    image = await context.resize({ [longSide]: LONGEST_EDGE }).renderAsync();
  }
  const [format, extension] = MAY_BE_TRANSPARENT.test(mimeType)
    ? [SaveFormat.PNG, "png"]
    : [SaveFormat.JPEG, "jpg"];
  return { newUri: (await image.saveAsync({ format, compress: 0.85 })).uri, extension };
}

const outcome = (result) => ({ original: result?.assets?.[0] });

/** Each gives the { original }, none if the user backed out, or { denied }. */
export const PHOTO_SOURCES = {
  async camera() {
    const { granted } = await ImagePicker.requestCameraPermissionsAsync();
    return granted
      ? outcome(await ImagePicker.launchCameraAsync(PICKER_OPTIONS))
      : { denied: true };
  },
  // The system's picker hands over one photo, and needs no permission for that.
  library: async () => outcome(await ImagePicker.launchImageLibraryAsync(PICKER_OPTIONS)),
};
