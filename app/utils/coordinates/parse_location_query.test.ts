import fc from 'fast-check';

import {parseLocationQuery} from './parse_location_query';

import {formatCoordinates} from '.';

function expectCoordinates(query, lat, lng) {
    expect(parseLocationQuery(query)).toEqual({type: 'coordinates', coordinates: {lat: expect.closeTo(lat, 4), lng: expect.closeTo(lng, 4)}});
}

describe('parseLocationQuery', () => {
    it.each([
        '39.4699, -0.3763',
        '39.4699,-0.3763',
        ' 39.4699 \t -0.3763\n',
        '+39.4699 / -0.3763',
        '39,4699 -0,3763',
        '39,4699, -0,3763',
        '39,4699,-0,3763',
        '39,4699; -0,3763',
        '(39.4699, −0.3763)',
        '３９.４６９９，－０.３７６３',
        '39.4699°, -0.3763°',
        '39.4699° N, 0.3763° W',
        '39,4699º N 0,3763º W',
        '39.4699n0.3763w',
        'N 39.4699, W 0.3763',
        '0.3763 W, 39.4699 N',
        '39.4699 N, -0.3763 W',
        '39°28\'11.6"N 0°22\'34.7"W',
        '39° 28′ 11.6″ N, 0° 22′ 34.7″ W',
        '39°28’11,6”N 0°22’34,7”W',
        '39°28\'11.6" -0°22\'34.7"',
        '39 28 11.6 N 0 22 34.7 W',
        'N 39° 28.194 W 000° 22.578',
        'Lat: 39.4699, Long: -0.3763',
        'lng=-0.3763 lat=39.4699',
        'geo:39.4699,-0.3763',
    ])('should read %j', (query) => {
        expectCoordinates(query, 39.4699, -0.3763);
    });

    it.each([
        ['33.8688 S, 151.2093 E', -33.8688, 151.2093],
        ['52,52,13,405', 52.52, 13.405],
        ['52, 13', 52, 13],
        ['0, 0', 0, 0],
        ['-90, 180', -90, 180],
    ])('should read %j as %d, %d', (query, lat, lng) => {
        expectCoordinates(query, lat, lng);
    });

    it('should read whatever formatCoordinates writes', () => {
        fc.assert(fc.property(fc.double({min: -90, max: 90, noNaN: true}), fc.double({min: -180, max: 180, noNaN: true}), (lat, lng) => {
            expectCoordinates(formatCoordinates({lat, lng}), lat, lng);
        }), {seed: 20260601});
    });

    it.each(['90.1, 0', '0, -180.1', '151.2093, -33.8688', '91° N 10° E'])('should report %j as out of range', (query) => {
        expect(parseLocationQuery(query)).toEqual({type: 'out_of_range'});
    });

    it.each([
        '39.4699',
        '39,47',
        '39,47,5',
        '39.4, -0.3, 12.5',
        '39.4.6, 0.3',
        '39.4 N, 0.3 S',
        '39.4 N, 0.3',
        '39,4° N, 0,3° O',
        '39°61\'N 0°22\'W',
        '39.5°28\'N 0°22\'W',
    ])('should report %j as malformed', (query) => {
        expect(parseLocationQuery(query)).toEqual({type: 'malformed_coordinates'});
    });

    it.each(['Carrer de Colón 12, Valencia', '46001', '114 55', '100-0001', 'W1 2NE', 'Long Island', '北京'])('should treat %j as an address', (query) => {
        expect(parseLocationQuery(query)).toEqual({type: 'address'});
    });

    it('should refuse more than 200 characters', () => {
        expect(parseLocationQuery('1'.repeat(201))).toEqual({type: 'too_long'});
    });
});
