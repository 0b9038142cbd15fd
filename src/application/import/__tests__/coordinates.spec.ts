import { importText } from './importText';

describe('coordinates', () => {
  const pointOf = async (...input) =>
    (await importText(...input)).points[0].map((value) => value && +value.toFixed(3));

  it.each([
    ['Latitude,Longitude', `30°30'00"S,121 30 E`, [-30.5, 121.5]],
    ['Lat (Y) 4326,Long (X) 4326', '30.5-,121.5', [-30.5, 121.5]],
    ['Lat,Lon', '(30.5),121.5', [-30.5, 121.5]],
    ['Easting,Northing,Zone', '５００，０００ｍＥ,６，５００，０００,５０Ｓ', [-31.635, 117]],
    ['Easting,Northing,Zone', 'E 500000,N 6500000,50S', [-31.635, 117]],
    ['Latitude (°S),Longitude West', '30.5,70.5', [-30.5, -70.5]],
    ['Lat_S,Long_W', '-30.5,70.5 E', [-30.5, 70.5]],
    ['Lat (N/S),Long (E/W)', '30.5,70.5', [30.5, 70.5]],
    ['Lat,N/S,Lon,E/W', '30.5,S,70.5,W', [-30.5, -70.5]],
    ['Lat,Lon,Hemisphere,Aspect', '30.5,70.5,South,W', [-30.5, 70.5]],
    ['Lat_Deg,Lat_Min,Lat_Sec,Long_Deg,Long_Min,Long_Sec', '-30,30,36,70,15,0', [-30.51, 70.25]],
    ['Lat D,Lat M,Lat S,Lon D,Lon M,Lon S,E/W', '30,30,36,70,15,0,W', [30.51, -70.25]],
    ['X (m),Y (m)', '10.255,20.755', [null, null]],
    ['Local_X,Local_Y', '10.255,20.755', [null, null]],
    ['Site Latitude,Site Longitude', '30.5,70.5', [30.5, 70.5]],
    ['Easting_GDA2020,Northing_GDA2020,Zone_GDA2020', '500000,6500000,50J', [-31.635, 117]],
    ['X,Y,EPSG', '500000,6500000,32750', [-31.635, 117]],
    ['Y,X', '-31.652,119.562', [-31.652, 119.562]],
    ['x,y', '20,40', [null, null]],
    ['Easting,Northing', '500000,6500000', [null, null]],
    ['Easting,Northing,Zone', '"500,000","6,500,000",50J', [-31.635, 117]],
    ['Easting,Northing,Zone,Lat,Lon', '500000,6500000,50S,10.5,20.5', [10.5, 20.5]],
    ['Easting,Northing,Zone,Lat,Lon', '500000,6500000,50S,,', [-31.635, 117]],
  ])('reads %s from %s', async (headers, cells, expected) => {
    expect(await pointOf([`ID,${headers},Cu`, `A,${cells},1`])).toEqual(expected);
  });

  it('leaves yttrium an element just before the coordinates', async () => {
    const { values, points } = await importText(['ID,Y,x,y', 'A,20,119.562,-31.652']);
    expect([values, points]).toEqual([{ Y: [20] }, [[-31.652, 119.562]]]);
  });

  it('takes a zone from the user, and each row’s own where they differ', async () => {
    const coordinateSystem = { kind: 'utm', zone: 50, hemisphere: 'S' };
    expect(await pointOf(['ID,x,y,Cu', 'A,500000,6500000,1'], { coordinateSystem })).toEqual([
      -31.635, 117,
    ]);
    const { points } = await importText([
      'ID,E,N,Zone,Cu',
      'A,500000,6500000,50S,1',
      'B,500000,6500000,51S,1',
    ]);
    expect(points.map(([, lon]) => lon)).toEqual([117, 123]);
  });
});
