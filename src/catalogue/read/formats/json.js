/** The value in `text`, or a marker that the validator reports. */
export function parseJson(text) {
  try {
    return JSON.parse(text);
  } catch (failure) {
    return { unparsable: failure.message };
  }
}
