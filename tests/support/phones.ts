export type PhoneSize = { width: number; height: number };
export type Phone = PhoneSize & { insets: { top: number; bottom: number } };

/** An iPhone with a Dynamic Island. */
export const USUAL_PHONE: Phone = { width: 390, height: 844, insets: { top: 59, bottom: 34 } };
/** A small Android phone with gesture navigation. */
export const SMALL_PHONE: Phone = { width: 360, height: 640, insets: { top: 24, bottom: 24 } };

export function phoneOfSize(size: PhoneSize | null): Phone | undefined {
  return [USUAL_PHONE, SMALL_PHONE].find(
    ({ width, height }) => width === size?.width && height === size.height,
  );
}
