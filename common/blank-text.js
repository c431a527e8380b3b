/** Whether the text has nothing that can be seen. Korean's filler letter, for one, is blank. */
export function isBlank(text) {
  return !/[^\s\p{Default_Ignorable_Code_Point}]/u.test(text);
}
