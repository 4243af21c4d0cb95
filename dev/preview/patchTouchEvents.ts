/**
 * react-native-web replaces a touch's pageX of 0 with that of its event, which has none. The slider
 * would calculate NaN from the undefined value.
 */
export function patchTouchEvents(): void {
  for (const type of ['touchmove', 'touchend']) {
    window.addEventListener(type, (event) => Object.defineProperty(event, 'pageX', { value: 0 }), {
      capture: true,
    });
  }
}
