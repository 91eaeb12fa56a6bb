import type {Aisle} from '@kitchen/core';

const AISLE_NAMES: Record<Aisle, string> = {
    produce: 'Fruit and vegetables',
    bakery: 'Bakery',
    deli: 'Deli',
    meat: 'Meat',
    seafood: 'Fish and seafood',
    dairy: 'Dairy and eggs',
    grains: 'Pasta, rice and cereal',
    canned: 'Cans and soups',
    condiments: 'Sauces, oils and spreads',
    spices: 'Herbs and spices',
    baking: 'Baking',
    snacks: 'Snacks and sweets',
    drinks: 'Drinks',
    alcohol: 'Beer, wine and spirits',
    baby: 'Baby food',
    frozen: 'Frozen',
    paper: 'Paper, foil and bags',
    cleaning: 'Cleaning',
    laundry: 'Laundry',
    toiletries: 'Toiletries',
    cosmetics: 'Beauty',
    pharmacy: 'Pharmacy',
    nursery: 'Baby care',
    pets: 'Pets',
    kitchenware: 'Kitchenware',
    home: 'Home',
    stationery: 'Stationery',
    hardware: 'Hardware',
    garden: 'Garden',
    clothing: 'Clothes',
};

export function aisleName(aisle: Aisle | undefined): string {
    return aisle ? AISLE_NAMES[aisle] : 'Other';
}
