/** The level that "a current phone" has. References resolve for it, and Android's rules are its rules. */
export const CURRENT_API_LEVEL = 37;
