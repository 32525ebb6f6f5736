/** What a food or a dose can hold besides its macros. Each key ends in its unit. */
export const NUTRIENTS = {
  calciumMg: { label: 'Calcium', unit: 'mg' },
  ironMg: { label: 'Iron', unit: 'mg' },
  magnesiumMg: { label: 'Magnesium', unit: 'mg' },
  phosphorusMg: { label: 'Phosphorus', unit: 'mg' },
  potassiumMg: { label: 'Potassium', unit: 'mg' },
  sodiumMg: { label: 'Sodium', unit: 'mg' },
  zincMg: { label: 'Zinc', unit: 'mg' },
  copperMg: { label: 'Copper', unit: 'mg' },
  manganeseMg: { label: 'Manganese', unit: 'mg' },
  seleniumUg: { label: 'Selenium', unit: 'µg' },
  vitaminAUg: { label: 'Vitamin A', unit: 'µg' },
  retinolUg: { label: 'Retinol', unit: 'µg' },
  thiaminMg: { label: 'Thiamin', unit: 'mg' },
  riboflavinMg: { label: 'Riboflavin', unit: 'mg' },
  niacinMg: { label: 'Niacin', unit: 'mg' },
  vitaminB6Mg: { label: 'Vitamin B6', unit: 'mg' },
  folateUg: { label: 'Folate', unit: 'µg' },
  folicAcidUg: { label: 'Folic acid', unit: 'µg' },
  vitaminB12Ug: { label: 'Vitamin B12', unit: 'µg' },
  vitaminCMg: { label: 'Vitamin C', unit: 'mg' },
  vitaminDUg: { label: 'Vitamin D', unit: 'µg' },
  vitaminEMg: { label: 'Vitamin E', unit: 'mg' },
  vitaminKUg: { label: 'Vitamin K', unit: 'µg' },
  epaDhaMg: { label: 'EPA + DHA', unit: 'mg' },
} as const;

/** EU labels state salt as sodium × 2.5 (Regulation 1169/2011, Annex I). */
export const SODIUM_MG_PER_SALT_G = 400;

export type NutrientKey = keyof typeof NUTRIENTS;

export const NUTRIENT_KEYS = Object.keys(NUTRIENTS) as NutrientKey[];

/** A missing key is unknown; 0 is a known zero. */
export type Nutrients = Partial<Record<NutrientKey, number>>;
