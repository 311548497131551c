<p>India has no single price for petrol. The state oil companies, IndianOil, BPCL and HPCL, set prices every day, and the figure on the pump changes as you travel. Within a state the differences tend to be small. Across a state border they can pay for lunch.</p>
<blockquote>
  <p><strong>₹561 a tank</strong></p>
  <p>separates Hyderabad from Delhi on a 40-litre fill of petrol.</p>
</blockquote>

<h2>What a litre costs</h2>
<p>These are city prices as reported on 26 December 2026. Outlets within a city vary a little, so treat them as a guide.</p>
<table>
  <thead>
    <tr><th>City</th><th>Petrol</th><th>Diesel</th></tr>
  </thead>
  <tbody>
    <tr><td>Delhi</td><td>₹102.12</td><td>₹95.20</td></tr>
    <tr><td>Ahmedabad</td><td>₹102.15</td><td>₹98.27</td></tr>
    <tr><td>Chennai</td><td>₹107.76</td><td>₹99.55</td></tr>
    <tr><td>Mumbai</td><td>₹111.21</td><td>₹97.83</td></tr>
    <tr><td>Bengaluru</td><td>₹111.68</td><td>₹99.56</td></tr>
    <tr><td>Kolkata</td><td>₹113.51</td><td>₹99.82</td></tr>
    <tr><td>Hyderabad</td><td>₹116.15</td><td>₹104.23</td></tr>
  </tbody>
</table>
<p>Petrol spreads over about ₹14 a litre in this list, and diesel over about ₹9. The two fuels do not keep the same order either: Mumbai is dear for petrol and fairly cheap for diesel.</p>

<h2>Four drives, and where to stop</h2>
<p>Each saving is for 40 litres of petrol at the same day’s prices.</p>
<ul>
  <li><strong>Delhi to Jaipur.</strong> Fill up before you leave. Jaipur was at ₹113.19, so the Delhi tank saves about ₹440.</li>
  <li><strong>Mumbai to Surat.</strong> Take enough to get there comfortably and fill up in Surat at ₹101.82. You save about ₹375.</li>
  <li><strong>Coimbatore to Kochi.</strong> Fill up in Coimbatore at ₹108.63 rather than Kochi at ₹113.53, and keep about ₹195.</li>
  <li><strong>Bengaluru to Hyderabad.</strong> Start full. The difference is about ₹180.</li>
</ul>
<p>Diesel drivers need their own sums. Between Mumbai and Surat the gap was only 12 paise, and in Mumbai’s favour. Between Chandigarh, at ₹89.47, and Ludhiana, at ₹95.69, it was about ₹250 a tank.</p>

<h2>Waiting for a better day rarely works</h2>
<p>New prices take effect at 6 am, which makes it sound as if they move daily. In practice they stand still for months. Delhi petrol stayed at ₹94.77 from 8 December 2025 to 14 May 2026. It then rose four times in eleven days, reached ₹102.12, and was still there in late December.</p>
<p>That has two consequences. Putting off a fill until tomorrow will almost never save you anything. And a trip budget based on prices from before May 2026 is likely to be ₹7 to ₹9 a litre too low.</p>

<h2>Is a detour worth it?</h2>
<p>Seldom. If your car does 15 km to the litre, each kilometre burns about ₹7 of petrol. A 20 km round trip to a cheaper pump costs around ₹140 before you count your time. The saving is real when the cheaper city is already on your route, so look up both ends before you set off, and never run the tank low to reach a border.</p>

<p><em>Prices are from press listings for 26 December 2026. The savings and the 15 km a litre are our own worked examples.</em></p>
