/** There is no open animal skeleton model, so the Animal chip finds boxes only. */
export const HAS_ANIMAL_POSE: boolean = false;
