/** The states whose exam also has species to name from pictures, and the topic that trains it. */
export const PRACTICAL_PARTS = { NW: { categoryId: 'species', topic: 'Arten im Bild' } };
