import type { Category } from '@/domain/receipts/types';

export interface Supplier {
  name: string;
  category: Category | null;
}

export interface Merchant extends Supplier {
  /** How it may be printed, its own name first. */
  spellings: string[];
}

/** Each entry is the proper name, then any other spellings after "=". */
function merchants(category: Category | null, entries: string): Merchant[] {
  return entries.split(/,\s*/).map((entry) => {
    const spellings = entry.split('=');
    return { name: spellings[0] ?? entry, spellings, category };
  });
}

/** Where a UK builder's receipts come from. */
export const MERCHANTS: readonly Merchant[] = [
  ...merchants(
    'materials',
    `Screwfix, Toolstation, Travis Perkins, Jewson, Wickes, TradePoint, B&Q=B and Q, Selco, Howdens=Howden Joinery,
    MKM, City Plumbing, Huws Gray, Buildbase, Homebase, Keyline, Benchmarx, Wolseley, Plumb Center, Plumbase,
    Plumbfix, Electricfix, City Electrical Factors=CEF, Edmundson Electrical, Rexel, YESSS Electrical,
    TLC Electrical, Topps Tiles, Tile Giant, CTD Tiles, Dulux Decorator Centre, Crown Decorating Centre,
    Johnstone's Decorating Centre, Brewers Decorator Centres, Leyland SDM, Magnet Kitchens=Magnet Trade, Eurocell,
    SIG Roofing, CCF, Minster Insulation, Bradfords, Covers Timber, Lawsons, EH Smith, Haldane Fisher,
    Sydenhams, Builder Depot, Arnold Laver, Robert Price, LBS Builders Merchants, JT Atkinson, James Hargreaves,
    UK Plumbing Supplies, Graham Plumbers Merchant, Burton Roofing, IronmongeryDirect`,
  ),
  ...merchants('tools', 'Machine Mart, Axminster Tools, Hilti, FFX'),
  ...merchants('hire', 'HSS Hire, Speedy Hire, Brandon Hire Station, Sunbelt Rentals'),
  ...merchants(
    'fuel',
    'BP, Shell, Esso, Texaco, Jet, Gulf, Murco, Applegreen, Maxol, Circle K, Harvest Energy',
  ),
  ...merchants(
    'travel',
    'NCP=National Car Parks, RingGo, PayByPhone, JustPark, APCOA, Q-Park, Euro Car Parks, Parkingeye',
  ),
  ...merchants(
    null,
    `Tesco, Sainsbury's, Asda, Morrisons=Wm Morrison, Waitrose, Aldi, Lidl, Co-op=The Co-operative, Spar, Costco,
    Marks & Spencer=M&S=Marks and Spencer, Argos, Halfords, IKEA, B&M, Wilko, Poundland, Home Bargains,
    Robert Dyas, Currys, Post Office, Greggs, McDonald's, KFC=Kentucky Fried Chicken, Burger King, Subway,
    Costa Coffee, Starbucks, Pret A Manger`,
  ),
];
