/** A student's text, exactly as typed. */
export function WrittenAnswer({ text }: { text: string }) {
  if (text.trim() === '') return null;
  return <p className="text-base wrap-anywhere whitespace-pre-wrap">{text}</p>;
}
