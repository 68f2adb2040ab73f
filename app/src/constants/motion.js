export const SPRING_SCALES = { arriving: 0.9, pressed: 0.95 };
