/** The radius field in each kind of units. A new landmark starts with `first`. */
export const LANDMARK_SIZES = {
    km: {
        unit: 'm',
        hint: '20 m to 5 km. Take in where vehicles park.',
        first: '100',
        usual: [
            ['50', '50 m'],
            ['100', '100 m'],
            ['250', '250 m'],
            ['1000', '1 km'],
        ],
    },
    mi: {
        unit: 'ft',
        hint: '66 ft to 3.1 mi. Take in where vehicles park.',
        first: '330',
        usual: [
            ['150', '150 ft'],
            ['330', '330 ft'],
            ['1000', '1,000 ft'],
            ['2640', '½ mi'],
        ],
    },
};
