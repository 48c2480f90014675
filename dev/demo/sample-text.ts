import type { ContactInput, SizeClass } from "@tagalong/contract";

export const names = ["Ada", "Ben", "Cleo", "Dev", "Elif", "Femi", "Gus", "Hana"];

export const items: [title: string, sizeClass: SizeClass, weightKg: number, note?: string][] = [
  ["Box of books", "M", 6, "Ring the side door"],
  ["Spare keys", "S", 0.1, "Ask at the front desk"],
  ["Birthday cake", "M", 2, "Keep it level, please"],
  ["Laptop charger", "S", 0.4],
  ["Desk lamp", "M", 1.8],
  ["Signed contract", "S", 0.2, "Do not fold"],
  ["Folding chair", "L", 5],
  ["Camera lens", "S", 0.9, "Fragile"],
  ["Winter coats", "L", 4.5],
  ["Tray of seedlings", "M", 3, "This way up"],
  ["Bike wheel", "L", 2.2],
];

export const reviews: [stars: number, comment?: string][] = [
  [5, "Early, friendly, and kept me posted the whole way."],
  [5, "Packed well and ready at the door."],
  [4, "All fine. The entrance took a moment to find."],
  [5],
  [5, "Could not have been easier."],
  [3, "Got there in the end, but I had to ask for news."],
  [4],
];

/** The numbers are from the range that is kept for fiction. */
export const contacts: [pickup: ContactInput, dropoff: ContactInput][] = [
  [
    { name: "Ines (sample)", phone: "+12025550111", instructions: "Ask at the counter" },
    { name: "Jon (sample)", phone: "+12025550122", instructions: "Second floor, top bell" },
  ],
  [
    { name: "Kai (sample)", phone: "+12025550133" },
    { name: "Lena (sample)", phone: "+12025550144", instructions: "The green door behind the gate" },
  ],
  [
    { name: "Mo (sample)", phone: "+12025550155", instructions: "Loading bay at the back" },
    { name: "Noor (sample)", phone: "+12025550166" },
  ],
];
