<p>A private car or two-wheeler is registered for 15 years. That is not the end of its life, in most of the country, but it is the end of its paperwork. To stay on the road it needs a renewal, and then another every five years.</p>

<h2>Find your date</h2>
<p>Look on the registration certificate for the date up to which it is valid. Online records often label the same date “fitness”. It falls one day short of the fifteenth anniversary, so a car registered on 5 March 2012 is valid through 4 March 2027.</p>

<h2>What renewal costs</h2>
<table>
  <thead>
    <tr><th>Vehicle</th><th>At 15 years</th><th>Beyond 20 years</th></tr>
  </thead>
  <tbody>
    <tr><td>Two-wheeler</td><td>₹1,000</td><td>₹2,000</td></tr>
    <tr><td>Car</td><td>₹5,000</td><td>₹10,000</td></tr>
  </tbody>
</table>
<p>States can add a green tax. In Tamil Nadu it was reported in 2023 as ₹750 for a two-wheeler and ₹1,500 for a car. Budget as well for any repairs that the vehicle needs to pass an inspection.</p>
<p>Start early. We understand that you can apply 60 days before expiry and that a late fee builds up every month afterwards, but we could not confirm either detail, so ask your transport office. The <a href="https://parivahan.gov.in/">Parivahan site</a> is the place to begin.</p>

<h2>Delhi-NCR has its own rule</h2>
<blockquote>
  <p><strong>10 years for diesel, 15 for petrol</strong></p>
  <p>are the age limits in the National Capital Region. Whether they are enforced depends on the emission norm.</p>
</blockquote>
<ul>
  <li><strong>2015 and 2018.</strong> A tribunal, and then the Supreme Court, barred older vehicles from the region.</li>
  <li><strong>12 August 2025.</strong> The court paused enforcement.</li>
  <li><strong>17 December 2025.</strong> It narrowed that protection to BS-IV and newer vehicles. BS-III and older ones face action.</li>
</ul>
<p>So two diesel cars of similar age can be treated differently. Find the emission norm on your record, where it appears as “Bharat Stage” and a Roman numeral. The order is an interim one, and we found nothing later, so check the current position before you spend money on an older vehicle.</p>
<p>The region is also larger than Delhi. It takes in parts of Haryana, Uttar Pradesh and Rajasthan, and the state code on your plate does not settle whether the rule affects you.</p>

<h2>Keep the pollution certificate current</h2>
<p>A BS-IV or BS-VI vehicle’s PUC certificate lasts 12 months. Vehicles built to older norms get shorter ones, reported as three months in Delhi. A proposal from June 2026 would link the period to a vehicle’s age, but we found no sign that it has become law. Go by the date printed on your certificate.</p>

<h2>Renew or let go?</h2>
<p>Add up the fee, any green tax and the repairs, and divide by five. If that yearly figure is small beside what a replacement would cost, and the vehicle is still safe and allowed where you drive, renewal is money well spent.</p>

<p><em>Fees are as reported up to August 2025, and court orders up to December 2025.</em></p>
