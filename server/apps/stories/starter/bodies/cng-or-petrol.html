<p>A CNG car asks for more money up front and hands it back a little at a time. Whether that is a good deal comes down to three numbers: how much extra the car costs, how much you save on each kilometre, and how far you drive.</p>

<h2>Start with the cost of a kilometre</h2>
<p>Petrol is sold by the litre and CNG by the kilogram, so the prices on the signboard cannot be compared directly. Divide each by the distance it takes you. Suppose a car does 15 km on a litre of petrol and 22 km on a kilogram of CNG. Those are assumptions for this example; use real owners’ figures for the car you want.</p>
<table>
  <thead>
    <tr><th>Cost</th><th>Delhi</th><th>Mumbai</th></tr>
  </thead>
  <tbody>
    <tr><td>Petrol, a litre</td><td>₹102.12</td><td>₹111.21</td></tr>
    <tr><td>CNG, a kg</td><td>₹86.98</td><td>₹89.00</td></tr>
    <tr><td>Petrol, a km</td><td>₹6.81</td><td>₹7.41</td></tr>
    <tr><td>CNG, a km</td><td>₹3.95</td><td>₹4.05</td></tr>
  </tbody>
</table>
<blockquote>
  <p><strong>About ₹3 a km</strong></p>
  <p>is what CNG saves in this example: a little less in Delhi, a little more in Mumbai.</p>
</blockquote>

<h2>Then find the break-even</h2>
<p>Say the CNG version costs ₹90,000 more on the road. Divide that by the saving on each kilometre and you get about 31,500 km in Delhi and 26,700 km in Mumbai. How long that takes is up to you.</p>
<table>
  <thead>
    <tr><th>Monthly driving</th><th>Delhi</th><th>Mumbai</th></tr>
  </thead>
  <tbody>
    <tr><td>500 km</td><td>63 months</td><td>53 months</td></tr>
    <tr><td>1,000 km</td><td>32 months</td><td>27 months</td></tr>
    <tr><td>2,000 km</td><td>16 months</td><td>13 months</td></tr>
  </tbody>
</table>
<p>Someone with a long daily commute is ahead in the second year. Someone who drives mostly at weekends may sell the car first.</p>

<h2>Compare on-road prices</h2>
<p>Road tax can narrow the gap. Maharashtra charges 11% on a petrol car up to ₹10 lakh and 8% on a CNG one. An ₹8 lakh petrol car pays ₹88,000, while its ₹8.9 lakh CNG twin pays ₹71,200. GST makes no difference, because petrol and CNG cars share the same size limits and rates.</p>

<h2>What could spoil the sum</h2>
<ul>
  <li><strong>CNG prices move too.</strong> In Delhi a kilogram went from ₹77.09 in January 2026 to ₹86.98 by the end of August, a rise of about 13%.</li>
  <li><strong>Every city has its own price.</strong> The local gas distributor sets it, such as IGL in Delhi or MGL in Mumbai, and revises it by announcement. Some cities may have no CNG at all.</li>
  <li><strong>Petrol kilometres save nothing.</strong> If you run on petrol a quarter of the time because a station is far away or busy, the payback takes a third longer.</li>
</ul>
<p>Before you decide, visit the CNG station you would use, at the hour you would use it, and open the boot of the car you would buy. If you can live with both and the break-even comes well before you plan to sell, CNG wins.</p>

<p><em>Petrol prices are for 26 December 2026 and CNG prices for October 2026. One undated source puts Mumbai CNG at ₹91.50.</em></p>
